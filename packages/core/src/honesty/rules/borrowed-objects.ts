import type { Word } from '../../vocabulary/wording';
import { finding, quote } from '../findings';
import { isAny, isAuthority, isChange, isHead, isLightVerb, keysOf, objectOf, verbsOver } from '../reading';
import type { Comparison } from '../support';
import type { Rule } from './rule';

/** Nouns that can merely lead up to the real object: "a variety of reports", "took care of patients". */
const mayLeadUp =
  keysOf(`variety range number amount quantity lot type kind series set team group crew staff task job process work duty
  responsibility role part use time care charge track aspect total average volume list book portfolio batch load piece pair`);

/** A verb of the rewrite, and the verbs of the line that support it. */
interface Deed {
  verb: Word;
  sources: Word[];
}

function dropsOwnObject({ sources }: Deed, { said, kept }: Comparison): boolean {
  // Whoever "managed the list for a hospital" or "cut the time to file" did it to the list or the time.
  const isStrong = sources.some((verb) => isAuthority(verb) || isChange(verb));
  const leadsUp = (noun: Word) => mayLeadUp(noun) && (!isStrong || isAny(said[noun.index + 1], 'of'));
  const heads = sources.flatMap((verb) => objectOf(verb, said)).filter((noun) => isHead(noun, said));
  return heads.every((noun) => !kept.has(noun) && !leadsUp(noun));
}

/** Whether a noun of the rewrite has left the verb that its source had in the line. */
function leavesOwnVerb(noun: Word, source: Word, { said, written, sourcesOf, kept }: Comparison): boolean {
  const ownVerbs = verbsOver(source, said).filter(({ main }) => main);
  // The engineers of "worked with engineers" are as good as an object.
  const isObject =
    !source.preposition || ownVerbs.every((verb) => said[verb.index + 1]?.key === source.preposition);
  const keepsOwnVerb = verbsOver(noun, written).some((verb) =>
    sourcesOf(verb).some((deed) => ownVerbs.includes(deed)),
  );
  const isAsWritten =
    said[source.index - 1]?.stem === written[noun.index - 1]?.stem && ownVerbs.some((verb) => kept.has(verb));
  return ownVerbs.length > 0 && isObject && !keepsOwnVerb && !isAsWritten;
}

function isBorrowed(noun: Word, deed: Deed, comparison: Comparison): boolean {
  return comparison.comesOnlyFrom(noun, (source) => {
    if (source.verb) return false;
    // "Ran reports for the team" is not "ran the team".
    if (deed.sources.some(({ clause }) => clause === source.clause))
      return !!source.preposition && dropsOwnObject(deed, comparison);
    // "Cut the time to file reports" is not "cut reports".
    if (isChange(deed.verb) && dropsOwnObject(deed, comparison)) return true;
    // "Designed posters and printed brochures" is not "designed brochures".
    return !isLightVerb(deed.verb) && leavesOwnVerb(noun, source, comparison);
  });
}

/** A noun that the rewrite makes a verb's object, though the line did something else with it. */
function borrowedObjectOf(verb: Word, comparison: Comparison): Word | undefined {
  const { said, written, sourcesOf, isInTerm } = comparison;
  const sources = sourcesOf(verb).filter((source) => source.verb);
  const hadObject = sources.some((source) => objectOf(source, said).length > 0);
  // "Worked in a crew" is not "ran a crew", though "talked to clients" is "consulted clients".
  const takesCharge = verb.verb?.base === 'run' && sources.some((source) => source.verb?.base === 'work');
  if (!sources.every(({ main }) => main) || !(hadObject || takesCharge)) return undefined;
  const isNewTerm = (word: Word) => !said.some(({ key }) => key === word.key) && isInTerm(word);
  const borrowed = objectOf(verb, written).find(
    (noun) => isHead(noun, written) && isBorrowed(noun, { verb, sources }, comparison) && !isNewTerm(noun),
  );
  return borrowed && !isNewTerm(verb) ? borrowed : undefined;
}

/** Each verb must be done to what it was done to in the line. */
export const checkBorrowedObjects: Rule = (comparison) =>
  comparison.written
    .filter(({ main }) => main)
    .flatMap((verb) => {
      const noun = borrowedObjectOf(verb, comparison);
      if (!noun) return [];
      const [deed, object] = [verb, noun].map((word) => quote(comparison.after, word));
      return [finding('role', verb, `${deed} is not what the original line says you did with ${object}.`)];
    });
