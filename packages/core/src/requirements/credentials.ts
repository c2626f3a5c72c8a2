import { findPeriods, linesOf, SECTIONS, type Entry, type Resume, type SectionKind } from '../resume';

/** A piece of a resume that may name a degree or a license. */
export interface Credential {
  text: string;
  section: SectionKind | 'name';
  /** It is under way, planned, or was left unfinished. */
  isPending: boolean;
  /** It is given with a range of dates that is over. */
  hasEnded: boolean;
}

const PENDING =
  /\b(?:expected|anticipated|in progress|in process|pursuing|candidate|eligible|pending|enrolled|studying|scheduled|towards?|prep(?:aration|aring)?|unfinished|incomplete|did not|not completed|no degree|some college|attended|attending|ABD|obtain|plan(?:ning)? to)\b|^\W*(?:course ?work|courses|classes|credits)|\d+ (?:\w+ )?credits/i;

/** Everything but the jobs, whose lines speak of other people's licenses too. */
export function credentialsOf(resume: Resume, today: string): Credential[] {
  const isOver = ({ startDate, endDate }: Pick<Entry, 'startDate' | 'endDate'>) =>
    !!startDate && !!endDate && startDate !== endDate && endDate < today.slice(0, endDate.length);
  const credential = (text: string, section: Credential['section'], isFuture = false) => ({
    text,
    section,
    isPending: isFuture || PENDING.test(text),
    hasEnded: findPeriods(text).some(isOver),
  });
  const entries = resume.sections
    .filter(({ kind }) => SECTIONS[kind].listsCredentials)
    .flatMap(({ kind, entries }) =>
      entries.flatMap(({ title, organization, location, startDate, endDate, bullets }) => {
        const isFuture =
          kind === 'education' &&
          (endDate === 'present' ||
            (endDate ?? '') > today ||
            bullets.some(({ text }) => /^\W*(?:expected|anticipated|in progress)/i.test(text)));
        const text = [title, organization, kind === 'education' ? '' : location].filter(Boolean).join(', ');
        return [
          { ...credential(text, kind, isFuture), hasEnded: isOver({ startDate, endDate }) },
          ...bullets.map((line) => credential(line.text, kind === 'education' ? 'other' : kind, isFuture)),
        ];
      }),
    );
  const lines = linesOf(resume).flatMap(({ line, section, entry }) =>
    entry || section.kind === 'experience' ? [] : [credential(line.text, section.kind)],
  );
  const letters = resume.contact.fullName.replace(/^[^,]*,?/, '').trim();
  return [...entries, ...lines, credential(letters, 'name'), credential(resume.headline, 'summary')].filter(
    ({ text }) => text,
  );
}
