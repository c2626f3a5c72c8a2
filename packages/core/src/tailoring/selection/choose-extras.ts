import type { Meanings } from '../../evidence';
import { hasFigure, type Resume, type Section } from '../../resume';
import { phraseKey, tokensOf } from '../../text';
import { findTerms, lookUp } from '../../vocabulary';
import type { Change } from '../tailoring-types';
import { FILLER } from './choose-bullets';
import type { CutReason, Cutter } from './cuts';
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

const isSpareSection = ({ kind }: Section): boolean => kind === 'skills' || kind === 'other';

function cutSkills(resume: Resume, { scales, cutter, meanings }: Tools): Change[] {
  const listed = new Set<string>();
  const lists = resume.sections
    .filter(({ kind }) => kind === 'skills')
    .flatMap(({ skillGroups }) => skillGroups);
  return lists.flatMap(({ skills }) => {
    let kept = 0;
    return bestFirst(skills.map(scales.weighSkill)).flatMap((skill) => {
      const key =
        (!alwaysCounts(skill.text) && lookUp(skill.text)?.name) || phraseKey(skill.text) || skill.text;
      const isTrait =
        !namesSkill(skill.text) && !hasFigure(skill.text) && substanceOf(skill.text, meanings) < TRAIT;
      const isSpare = (isTrait || kept >= MOST_SKILLS) && !alwaysCounts(skill.text);
      const why: CutReason | false = listed.has(key)
        ? 'repeated'
        : isSpare && (isTrait ? 'trait' : 'crowded');
      const cut = why ? cutter.cut(skill, why) : [];
      listed.add(key);
      if (cut.length === 0) kept += 1;
      return cut;
    });
  });
}

const looseLines = (resume: Resume, { weigh }: Scales): WeighedLine[] =>
  resume.sections.filter(isSpareSection).flatMap(({ lines }) => lines.map(weigh));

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

export const cutExtras = (resume: Resume, tools: Tools): Change[] => [
  ...cutSkills(resume, tools),
  ...looseLines(resume, tools.scales)
    .filter(isFiller)
    .flatMap((line) => tools.cutter.cut(line, 'filler')),
  ...pastimesOf(resume, tools.scales).flatMap((line) => tools.cutter.cut(line, 'unrelated')),
];

export const spareExtras = (resume: Resume, { scales, cutter }: Tools): WeighedLine[] =>
  looseLines(resume, scales).filter((line) => !cutter.isCut(line));
