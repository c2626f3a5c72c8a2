import { isContent } from '../../vocabulary/wording';
import { capitalized, insert } from '../sentence-edits';
import { isInWording, isShownByTool, ownWords, type Site, type Way } from './site';
import { namesAbility } from './wording';

const ADVERBS = /ly$|^(up|down|out|off)$/;

/** Whether the line opens with the deed, or with verbs that share its object: "Tear down and rebuild engines". */
const opensLine = ({ words, first, how }: Site): boolean =>
  (how === 'described' || how === 'wordForm') &&
  words.slice(0, first.index).every((word) => !isContent(word) || !!word.verb || ADVERBS.test(word.key));

/** A label speaks for the whole line, so its first deed must show the term: by the verb, its object or a tool. */
function isSubject(site: Site): boolean {
  const { words, first, how, wording } = site;
  if (opensLine(site)) return true;
  const lead = words.find(({ main }) => main);
  if (!lead || lead.index > 1 || first.clause !== lead.clause) return false;
  if (isShownByTool(site)) return true;
  const isInList = words.some(({ index, gap, main }) => index <= first.index && !main && gap.includes(','));
  // A field can be what the work was about: "kept records for municipal bonds".
  if (first.preposition) return how === 'narrower' && wording.term?.kind === 'knowledge' && !isInList;
  return how === 'narrower' || !isInList;
}

/** "Hiring: Hired staff", "Acute care: Care for adults" and "Financial reports: Prepared financial statements" stutter. */
function stutters(site: Site): boolean {
  const { wording, words, first, how } = site;
  if (words[0]?.key === wording.words.at(-1)?.key) return true;
  if (how === 'otherName')
    return ownWords(site).some(
      (word) => isContent(word) && wording.words.some(({ key }) => key === word.key),
    );
  const [opener] = wording.words;
  return (
    first.main &&
    isInWording(site, first) &&
    (opener?.verb?.base === first.verb?.base || wording.words.length === 1)
  );
}

/** "Responsive design: Rebuilt the pages to fit any screen". The person's own words all stay as they are. */
export const labelLine: Way = (site) => {
  const { sentence, wording } = site;
  const isHeading = wording.shape !== 'command' && !namesAbility(wording);
  return isHeading && /^\p{Lu}[^:]*$/u.test(sentence) && isSubject(site) && !stutters(site)
    ? [insert(0, `${capitalized(wording.text)}: `)]
    : undefined;
};
