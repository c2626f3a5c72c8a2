import { addTo } from '../../../lists';
import type { Resume } from '../../../resume';
import { opensSentence, type Token } from '../../../text';
import { spanOfName, termsByOffset, type PrivateSpan } from '../spans';
import { abbreviationFinder, type PlacedName } from './abbreviations';
import { aliasesOf, exactAlias, nameTokens, type Alias } from './alias';
import { clippingFinder, coinageFinder } from './coinages';
import { matchesAlias } from './match-alias';
import { namesWithin, organizationAliases, organizationsIn } from './organization';
import { contactAliases, personAliases, personsName } from './person';

/** A US or Indian postal code, or the district in a British or Canadian one. */
const POSTAL_AREA = /\b(?:\d{5,6}|[A-Z]{1,2}\d[A-Z\d]?(?= \d[A-Z]))\b/g;
const INITIALS_BEFORE = /(?<![\p{L}\d.])(?:\p{Lu}\. ?){1,3}$/u;
/** A surname, or initials with or without their periods. A lone "A" or "I" is a word. */
const REST_OF_NAME = /^[ -]\(?\p{Lu}\p{Ll}+|^,? \p{Lu}\.(?:\p{Lu}\.)?|^ [B-HJ-Z](?![\p{L}\d&/+#-])/u;
const LONGEST_REST = 30;

const entriesIn = ({ sections }: Resume) => sections.flatMap(({ entries }) => entries);

/** Each location in its parts: street, town, state. */
function locationsIn(resume: Resume): string[][] {
  const locations = [resume.contact.location, ...entriesIn(resume).map(({ location }) => location)];
  return [...new Set(locations)].map((location) => location.split(/[,·|\n]/));
}

function aliasesIn(resume: Resume, hiddenWords: string[]): Alias[] {
  const aliases = [
    ...hiddenWords.map((words) => exactAlias('WORD', words)),
    ...personAliases(resume),
    ...contactAliases(resume),
    ...organizationsIn(resume).flatMap(organizationAliases),
    ...locationsIn(resume)
      .flat()
      .flatMap((text) => aliasesOf({ kind: 'PLACE', text })),
    ...(resume.contact.location.match(POSTAL_AREA) ?? []).map((code) => exactAlias('PLACE', code)),
  ];
  const seen = new Set<string>();
  return aliases.filter(({ keys, needs }) => {
    const id = [needs, ...keys].join(' ');
    return keys.length > 0 && !seen.has(id) && seen.add(id);
  });
}

function namesIn(resume: Resume): PlacedName[] {
  const towns = new Map(entriesIn(resume).map(({ organization, location }) => [organization, location]));
  const employers = organizationsIn(resume).flatMap((organization) =>
    namesWithin(organization).map((text): PlacedName => ({
      kind: 'EMPLOYER',
      text,
      place: towns.get(organization),
    })),
  );
  const places = locationsIn(resume).flatMap((parts) =>
    parts.map((text, at): PlacedName => ({ kind: 'PLACE', text, place: parts[at + 1] })),
  );
  return [{ kind: 'NAME', text: personsName(resume) }, ...employers, ...places];
}

/** The person's name takes in the initials beside it and a surname after it: "G. R. Ibáñez", "Gabriela Brown". */
function withRestOfName(span: PrivateSpan, text: string): PrivateSpan {
  const { kind, start, end } = span;
  if (kind !== 'NAME') return span;
  const [before = ''] = INITIALS_BEFORE.exec(text.slice(Math.max(0, start - LONGEST_REST), start)) ?? [];
  const [after = ''] = REST_OF_NAME.exec(text.slice(end, end + LONGEST_REST)) ?? [];
  return { kind, start: start - before.length, end: end + after.length };
}

/** Builds a finder of the person's name, contact details, places and employers, and of the words they chose to hide. */
export function ownNameFinder(resume: Resume, hiddenWords: string[]): (text: string) => PrivateSpan[] {
  const aliases = aliasesIn(resume, hiddenWords);
  const byFirstKey = new Map<string | undefined, Alias[]>();
  for (const alias of aliases) addTo(byFirstKey, alias.keys[0], alias);
  const [kindOfClipping, kindOfCoinage] = [clippingFinder(aliases), coinageFinder(aliases)];
  const kindOfAbbreviation = abbreviationFinder(namesIn(resume));

  return (text) => {
    const tokens = nameTokens(text);
    const read = { tokens, terms: termsByOffset(text) };
    const spansFrom = (token: Token, at: number): PrivateSpan[] => {
      const matches = (byFirstKey.get(token.key) ?? []).filter((alias) => matchesAlias(alias, read, at));
      if (matches.length)
        return matches.map(({ kind, keys }) => spanOfName(kind, token, tokens[at + keys.length - 1]));
      const kind =
        (opensSentence(tokens, at) ? undefined : kindOfClipping(token)) ??
        kindOfCoinage(token) ??
        kindOfAbbreviation(token);
      return kind ? [spanOfName(kind, token)] : [];
    };
    return tokens.flatMap(spansFrom).map((span) => withRestOfName(span, text));
  };
}
