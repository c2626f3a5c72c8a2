import { hasCapital } from '../../text';
import {
  broaderTerms,
  findTerms,
  findWording,
  relatedTerms,
  termsShownBy,
  type Term,
} from '../../vocabulary';
import type { Word } from '../../vocabulary/wording';
import { spanOver } from '../findings';
import { keysOf, within } from '../reading';
import { displacedBy, type Comparison } from '../support';

/** Words by which a line speaks of a tool without naming it. */
const isUnnamedTool =
  keysOf(`software system program app application platform tool database spreadsheet workbook portal
  dashboard script query computer online electronic electronically slide deck register machine equipment tracker framework
  library cloud language queue chart record ticket pipeline container drawing model layout mockup wireframe`);

/** The lines of the rest of the resume that may name a skill. */
export type Elsewhere = (skill: string) => string[];

interface NamedSkill {
  name: string;
  words: Word[];
  /** Undefined for a product that the vocabulary lacks. */
  term?: Term;
}

/** The skills that have unsupported words: known terms, and runs of other words with a capital. */
function newSkillsIn({ after, written }: Comparison, unsupported: Word[]): NamedSkill[] {
  const skills: Omit<NamedSkill, 'name'>[] = findTerms(after.text)
    .map((mention) => ({ term: mention.term, words: within(written, mention) }))
    .filter(({ words }) => words.some((word) => unsupported.includes(word)));
  const inTerms = skills.flatMap(({ words }) => words);
  for (const word of unsupported) {
    if (word.index === 0 || !hasCapital(word.text) || inTerms.includes(word)) continue;
    const last = skills.at(-1);
    if (last && !last.term && last.words.at(-1)?.index === word.index - 1) last.words.push(word);
    else skills.push({ words: [word] });
  }
  return skills.map((skill) => {
    const { start, end } = spanOver(skill.words);
    return { ...skill, name: after.text.slice(start, end) };
  });
}

/** Whether a product that the line names has gone, perhaps swapped for another. */
function dropsProduct({ before, after }: Comparison): boolean {
  const kept = termsShownBy(after.text).map(({ term }) => term);
  return termsShownBy(before.text).some(
    ({ term, how }) =>
      term.kind === 'tool' && how === 'literal' && hasCapital(term.name) && !kept.includes(term),
  );
}

/** "In our shared archive" has become "in Dovetail". */
function replacesPlainPlace({ words: [first] }: NamedSkill, comparison: Comparison): boolean {
  if (!first || !/^(in|on|with|to|into|through|via)$/.test(first.preposition)) return false;
  const displaced = displacedBy(first, comparison);
  return displaced.length > 0 && displaced.every(({ text, preposition }) => preposition && !hasCapital(text));
}

const areKin = (term: Term, shown: Term): boolean =>
  [...broaderTerms(term), ...relatedTerms(term)].includes(shown) || relatedTerms(shown).includes(term);

/** Whether the line speaks of such a thing. */
function isImplied(skill: NamedSkill, comparison: Comparison): boolean {
  const { term } = skill;
  const shown = termsShownBy(comparison.before.text).map((showing) => showing.term);
  if (term && term.kind !== 'tool')
    return term.kind !== 'licence' && broaderTerms(term).some((broader) => shown.includes(broader));
  return (
    replacesPlainPlace(skill, comparison) ||
    comparison.said.some(isUnnamedTool) ||
    (!!term && shown.some((other) => areKin(term, other)))
  );
}

function isNamedIn(line: string, { name }: NamedSkill): boolean {
  const how = findWording(line, name)?.how;
  return how === 'literal' || how === 'otherName';
}

/** The skills among the unsupported words that the resume names elsewhere and this line implies. */
export function skillsToConfirm(
  unsupported: Word[],
  comparison: Comparison,
  elsewhere: Elsewhere,
): NamedSkill[] {
  if (!unsupported.length) return [];
  const skills = newSkillsIn(comparison, unsupported).filter(
    (skill) => isImplied(skill, comparison) && elsewhere(skill.name).some((line) => isNamedIn(line, skill)),
  );
  return skills.length && dropsProduct(comparison) ? [] : skills;
}
