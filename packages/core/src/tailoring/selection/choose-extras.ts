import type { Meanings } from '../../evidence';
import { hasFigure, type Resume } from '../../resume';
import { mapInSteps, type Steps } from '../../steps';
import { phraseKey, tokensOf } from '../../text';
import { findTerms, lookUp } from '../../vocabulary';
import type { Change } from '../tailoring-types';
import { FILLER } from './choose-bullets';
import type { Cutter } from './cuts';
import { substanceOf } from './strength';
import { bestFirst, type Scales, type WeighedLine } from './weigh';

// What stands outside the jobs: skills, highlights, interests and references. Degrees and licenses always stay.

interface Tools {
  scales: Scales;
  cutter: Cutter;
  meanings: Meanings;
}

const TRAIT = 0.35;
/** More than this in one list is a heap of keywords, which nobody reads. */
const MOST_SKILLS = 24;
const LONGEST_SKILL = 5;
const NEAR_THE_JOB = 0.35;

const namesSkill = (text: string): boolean => findTerms(text).some(({ term }) => !term.commonplace);
/** A language or a license counts with any employer. */
const alwaysCounts = (text: string): boolean =>
  /licen[cs]e|certif/i.test(text) ||
  findTerms(text).some(({ term }) => term.kind === 'language' || term.kind === 'licence');

function* cutSkills(resume: Resume, { scales, cutter, meanings }: Tools): Steps<Change[]> {
  const listed = new Set<string>();
  const cuts: Change[] = [];
  const lists = resume.sections.flatMap(({ kind, skillGroups }) => (kind === 'skills' ? skillGroups : []));
  for (const { skills } of lists) {
    let kept = 0;
    for (const skill of bestFirst(yield* mapInSteps(skills, scales.weighSkill))) {
      yield;
      const { text } = skill;
      const key = (!alwaysCounts(text) && lookUp(text)?.name) || phraseKey(text) || text;
      const isTrait = !namesSkill(text) && !hasFigure(text) && substanceOf(text, meanings) < TRAIT;
      const isSpare = (isTrait || kept >= MOST_SKILLS) && !alwaysCounts(text) && skill.echoes === 0;
      const why = listed.has(key) ? 'repeated' : isSpare && (isTrait ? 'trait' : 'crowded');
      const [cut] = why ? cutter.cut(skill, why) : [];
      listed.add(key);
      if (cut) cuts.push(cut);
      else kept += 1;
    }
  }
  return cuts;
}

/** Only a sentence can be filler: two or three words under "Languages" or "Awards" are a fact. */
const isFiller = ({ text, strength }: WeighedLine): boolean =>
  strength < FILLER &&
  !namesSkill(text) &&
  !alwaysCounts(text) &&
  (tokensOf(text).length > LONGEST_SKILL || /\brequest\b/i.test(text));

const PASTIMES = /^(?:personal |other )?(?:interests|hobbies)(?: (?:and|&) (?:interests|hobbies))?$/i;

const pastimesOf = ({ sections }: Resume, { weigh }: Scales): WeighedLine[] =>
  sections
    .filter(({ heading }) => PASTIMES.test(heading))
    .flatMap(({ lines, skillGroups }) =>
      [...lines, ...skillGroups.flatMap(({ skills }) => skills)].map(weigh),
    )
    .filter(({ text, relevance }) => relevance < NEAR_THE_JOB && !alwaysCounts(text));

export function* cutExtras(resume: Resume, tools: Tools): Steps<Change[]> {
  const { scales, cutter } = tools;
  return [
    ...(yield* cutSkills(resume, tools)),
    ...scales.looseLines.filter(isFiller).flatMap((line) => cutter.cut(line, 'filler')),
    ...pastimesOf(resume, scales).flatMap((line) => cutter.cut(line, 'unrelated')),
  ];
}
