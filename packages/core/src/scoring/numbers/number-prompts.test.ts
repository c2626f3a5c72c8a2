import { describe, expect, it } from 'vitest';
import { buildResume, type LineSketch } from '../../testing';
import { numberPrompts } from './number-prompts';

const promptsFor = (...bullets: LineSketch[]) => numberPrompts(buildResume({ roles: [{ bullets }] }));

describe('numberPrompts', () => {
  it.each([
    [
      'Reduced wait times by moving the desk',
      'By how much did you reduce wait times? Think of before and after.',
      'percent',
    ],
    [
      'Improved margins and cut waste',
      'By how much did you improve margins? Think of before and after.',
      'percent',
    ],
    ['Raised funds for the shelter', 'About how much money did this raise?', 'currency'],
    ['Owned the marketing budget', 'How large was the marketing budget?', 'currency'],
    ['Supervised the night crew', 'How many people were on the crew?', 'count'],
    ['Automated the weekly close', 'About how many hours did this save in a typical week?', 'time'],
    [
      'Care for post-surgical patients',
      'About how many post-surgical patients do you care for on a typical shift?',
      'count',
    ],
    ['Taught algebra to students', 'About how many students did you teach?', 'count'],
    ['Duties included training new hires', 'About how many new hires did you train?', 'count'],
    ['Answered phones', 'About how many calls did you answer on a typical day?', 'count'],
    [
      "Raised pupils' math scores",
      "By how much did you raise pupils' math scores? Think of before and after.",
      'percent',
    ],
  ])('asks about %s', (text, question, unit) => {
    expect(promptsFor(text)).toMatchObject([{ question, unit, worthAsking: true }]);
  });

  it.each([
    'Cut hair',
    'Reported to the leadership team',
    'Followed safety procedures',
    'Never lost accounts',
    'Was trained by nurses',
  ])('does not think "%s" worth asking about', (text) =>
    expect(promptsFor(text)).toMatchObject([{ worthAsking: false }]),
  );

  it('starts with the most promising, and skips lines with a figure or marked "No figure"', () => {
    const prompts = promptsFor(
      'Kept the room tidy',
      'Answered calls',
      'Led 3 audits',
      { text: 'Cut costs', declinedFigure: true },
      'Grew sales',
    );
    expect(prompts.map(({ text }) => text)).toEqual(['Grew sales', 'Answered calls', 'Kept the room tidy']);
  });

  it('puts an aim that few would measure after what can be counted', () => {
    const lines = ['Answered calls', 'Rewrote the menu to increase sales', 'Played music to boost mood'];
    expect(promptsFor(...lines.toReversed()).map(({ text }) => text)).toEqual(lines);
  });

  it('asks once about a paragraph, and offers to split it', () => {
    const text = 'Kept the room tidy. Answered calls. Led 3 audits.';
    expect(promptsFor({ text, prose: true })).toMatchObject([
      { text, sentence: 'Answered calls.', canSplit: true },
    ]);
  });
});
