import { linesOf, type Resume } from '../resume';
import { findTerms } from '../vocabulary';
import { phraseKey } from '../text';
import type { ConditionCriterion, Criterion, Finding, Naming } from './requirement';
import { stateIn } from './states';

interface Condition {
  asked: RegExp;
  name: string;
  question: string;
  /** It is the same in every posting, so one answer serves all. Shifts and weights differ. */
  isUniversal?: boolean;
  /** The words in which a resume says so. */
  shown?: RegExp;
}

const CONDITIONS: Record<string, Condition> = {
  rightToWork: {
    asked:
      /(?:authori[sz]\w+|eligib\w+|right|entitled|permitted|legally able) (?:to|for) (?:legally |live and )?(?:work|employment) in|work (?:authori[sz]ation|permit|visa)|\b(?:no|not|unable to|without)\b[^.]{0,30}\bsponsor/i,
    name: 'The right to work',
    question: 'Do you have the right to work there?',
  },
  citizenship: {
    asked: /\b(?:be an? [\w. ]{2,16} citizen|citizenship)\b/i,
    name: 'Citizenship',
    question: 'Do you have this citizenship?',
  },
  residence: {
    asked:
      /\b(?:residency is|to relocate)\b|\bmust (?:\w+ )?(?:reside|live|be (?:an? [\w ]{0,20}resident|based|located))\b/i,
    name: 'Where you live',
    question: 'Do you live there, or would you move?',
  },
  age: {
    asked:
      /\b(?:1[68]|2[1-5])\+? (?:years? (?:of age|old)|or older)(?!,? or younger)|\bbe (?:at least|over) (?:1[68]|2[1-5])\b/i,
    name: 'Minimum age',
    question: 'Are you old enough?',
  },
  screening: {
    asked:
      /\b(?:background|criminal|credit|DBS|CRB|police)(?: \w+)? (?:check|screen|investigation)|\bdrug(?:[ /]\w+){0,2} (?:test|screen)/i,
    name: 'Background or drug checks',
    question: 'Are you willing to take these checks?',
    isUniversal: true,
  },
  medical: {
    asked: /\b(?:pass|undergo)\b[^.]{0,40}\b(?:physical|medical)\b|\b(?:vaccinat|immuni[sz])\w+|\bTB test/i,
    name: 'A medical check',
    question: 'Can you meet this medical condition?',
  },
  drivingRecord: {
    asked:
      /\b(?:clean|good|safe|acceptable|satisfactory|excellent) (?:driving (?:record|history)|MVR|motor vehicle record|DMV)/i,
    name: 'A clean driving record',
    question: 'Is your driving record clean?',
    isUniversal: true,
    shown: /\bclean (?:driving record|MVR)/i,
  },
  vehicle: {
    asked: /\b(?:reliable|own|personal|dependable) (?:\w+ )?(?:transport(?:ation)?|vehicle|car)\b/i,
    name: 'Your own transport',
    question: 'Do you have reliable transport?',
    isUniversal: true,
    shown: /\b(?:reliable|own) (?:transport(?:ation)?|vehicle|car)\b/i,
  },
  hours: {
    asked:
      /\b(?:weekends?|overtime|on[- ]call|(?:night|evening|rotating|any|all|1st|2nd|3rd|various|varied|different) shifts?|shift work|nights|evenings|overnights|work (?:a )?(?:flexible|extended|additional|irregular) (?:hours|schedule)|work \d[\d-]* hours)\b/i,
    name: 'Working hours',
    question: 'Can you work these hours?',
  },
  travel: {
    asked:
      /\bto travel\b|\btravel\b[^.]{0,30}(?:\d%|required)|\d ?% (?:\w+ )?travel|\brequires? (?:\w+ )?travel/i,
    name: 'Travel',
    question: 'Can you travel as much as this?',
  },
  physical: {
    asked:
      /\b(?:lift|carry|mov)\w*\b[^.]{0,50}\d ?\+? ?(?:lbs?|pounds|kg)|\bto (?:do \w+ )?(?:lift|stand|walk|climb|bend|kneel)(?:ing)?\b(?! out| through| up)|\bheavy lifting\b/i,
    name: 'Physical work',
    question: 'Can you do this, with an accommodation if you need one?',
  },
};

const SPEAKS = /\b(?:fluen(?:t|cy|tly)|bilingual|native|speak)\b/i;
const NEW_YORK_CITY = /\b(?:New York City|City of New York|NYC)\b/i;
const IN_NEW_YORK_CITY =
  /\b(?:New York(?: City|,? (?:NY|New York))|NYC|(?:Bronx|Brooklyn|Manhattan|Queens|Staten Island),? (?:NY|New York))\b/i;

const languagesIn = (text: string): string[] =>
  findTerms(text).flatMap(({ term }) =>
    term.kind === 'language' && !/English|bilingual/i.test(term.name) ? [term.name] : [],
  );

/** "Within the State of New York" is settled by an address, and "within 30 miles of Albany, NY" is not. */
function placeIn(text: string): string | undefined {
  if (NEW_YORK_CITY.test(text)) return 'New York City';
  return /\d|, [A-Z]{2}\b/.test(text) ? undefined : stateIn(text);
}

/** The conditions that a sentence names, each with its place. */
export function findConditions(text: string): { start: number; criterion: ConditionCriterion }[] {
  const conditions = Object.entries(CONDITIONS).flatMap(([topic, { asked }]) => {
    const start = text.search(asked);
    if (start < 0) return [];
    const detail = topic === 'residence' && placeIn(text);
    return { start, criterion: { kind: 'other' as const, topic, ...(detail && { detail }) } };
  });
  const languages = SPEAKS.test(text) ? languagesIn(text) : [];
  const detail = languages.join(/\bor\b/.test(text) ? ' or ' : ' and ');
  return detail
    ? [...conditions, { start: text.search(SPEAKS), criterion: { kind: 'other', topic: 'language', detail } }]
    : conditions;
}

export function nameCondition({ topic, detail, quote }: Criterion & ConditionCriterion): Naming {
  const condition = CONDITIONS[topic];
  const key = `${topic}:${condition?.isUniversal ? '' : phraseKey(detail ?? quote)}`;
  if (!condition) return { key, name: `Speaking ${detail}`, question: `Do you speak ${detail} fluently?` };
  if (detail)
    return {
      key,
      name: `Living in ${detail}`,
      question: `Do you live in ${detail}, or would you move there?`,
    };
  return { key, name: condition.name, question: condition.question };
}

export function judgeCondition({ topic, detail = '' }: ConditionCriterion, resume: Resume): Finding {
  const { location } = resume.contact;
  if (
    topic === 'residence' &&
    detail &&
    (detail === 'New York City' ? IN_NEW_YORK_CITY.test(location) : stateIn(location) === detail)
  )
    return { verdict: 'met', evidence: `Your address is ${location}.` };
  const shows = (text: string) =>
    topic === 'language'
      ? detail
          .split(' or ')
          .some((language) =>
            new RegExp(
              `(?:fluent|native|bilingual)(?: in| speaker of)?:? (?:English(?: and |/))?${language}|${language}\\W{1,3}(?:fluent|native)`,
              'i',
            ).test(text),
          )
      : CONDITIONS[topic]?.shown?.test(text);
  const shown = linesOf(resume).find(({ line, entry }) => !entry && shows(line.text));
  return shown
    ? { verdict: 'met', evidence: `You wrote “${shown.line.text}”.` }
    : { verdict: 'ask', evidence: 'Your resume does not say.' };
}
