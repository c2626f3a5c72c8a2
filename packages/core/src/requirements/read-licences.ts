import { inRuns } from '../lists';
import { tokensOf } from '../text';
import { findMentions, lookUp, spanOf, titleLikeness } from '../vocabulary';
import type { Found } from './requirement';
import { stateIn } from './states';
import { tellingWords } from './words';

const PAPER =
  '(?:[Ll]icen[sc](?:e|ure)|[Cc]ertificat(?:e|ion)|[Cc]redential|[Rr]egistration|[Ee]ndorsement|[Pp]ermit|[Cc]learance)';
const WORD = String.raw`\b(?!(?:and|or|this|shall|is|are|must|required|valid|current|active|from|to|with|at|within|issued|by|in|an?|the|of|for|have|hold|possess|obtain|maintain|preferred)\b)[\w'’/&+-]+`;
/** A license that the vocabulary lacks: "a valid pilotage permit", "Certification in Spanish". */
const UNLISTED = new RegExp(
  String.raw`(?:(?:${WORD} ){1,7}or )?(?:${WORD} ){0,7}${PAPER}\b(?: of [A-Z]\w+)?(?: (?:in|as an?|to practice) (?:${WORD} ?){1,4})?`,
  'g',
);
const HOLDING =
  /^(?:must|valid|current|active|unrestricted|possession|required|appropriate|relevant|applicable|professional|state|all|any|this|these|such|other|necessary|related|industry|following|minimum|proper|additional)$/;
const SAYS_HELD = new RegExp(
  `${PAPER}|certified|licensed|registered|journeyman|card|admi(?:tted|ssion)|good standing|must be an?`,
  'i',
);
/** Conditions, which have their own questions. */
const NO_LICENCE = /driving record|DBS|Check$/;
const LATER = /\b(?:obtain\w*|acquire|eligib\w+|within \S+ (?:days|months|years?))\b/i;
const BETWEEN_CHOICES = /^(?: \w+){0,2}?\)?(?:,? (?:and\/)?or |,? ?\(|\/|, )(?:an? )?$/;

interface Named {
  start: number;
  end: number;
  name: string;
}

/** Nobody is asked to be both a pharmacist and a nurse, so a list of professions offers a choice. */
const isProfession = ({ name }: Named): boolean => titleLikeness(name.replace(/ license$/, '')) >= 0.8;

function listedIn(text: string): Named[] {
  const tokens = tokensOf(text);
  return findMentions(tokens)
    .filter(({ term, nested }) => term.kind === 'licence' && !nested && !NO_LICENCE.test(term.name))
    .filter(
      ({ last, wording }) => !/[a-z]{2}s$|[A-Z]s$/.test(tokens[last]?.text ?? '') || wording.endsWith('s'),
    )
    .map((mention) => ({ ...spanOf(tokens, mention), name: mention.term.name }));
}

function unlistedIn(text: string): Named[] {
  return [...text.matchAll(UNLISTED)].flatMap(({ index: start, 0: phrase }) =>
    phrase.split(' or ').flatMap((choice) => {
      const name = choice
        .trim()
        .replace(/^(?:(?:Must|Valid|Current|Active|An?|Have|Hold|Possess|Maintain) )+/, '');
      const state = stateIn(name)?.toLowerCase() ?? '';
      const telling = tellingWords(name).filter(({ key }) => !HOLDING.test(key) && !state.includes(key));
      const from = start + phrase.indexOf(choice);
      return telling.length > 1 && !/\bin (?:the )?state/i.test(name)
        ? [{ start: from, end: from + choice.trimEnd().length, name }]
        : [];
    }),
  );
}

/** In "Class B commercial license (CDL)", the brackets offer no easier choice. */
function choicesOf(run: Named[], text: string): string[] {
  const names = [...new Set(run.map(({ name }) => name))];
  const broader = names.flatMap((name) => lookUp(name)?.isA ?? []);
  return /\bor\b|\//.test(text.slice(run[0]?.end, run.at(-1)?.start))
    ? names
    : names.filter((name) => !broader.includes(name));
}

/** The licenses that a sentence asks for. One that is listed by itself under a heading of requirements needs no more words. */
export function findLicences(text: string, isListed: boolean): Found[] {
  const isBare =
    isListed &&
    text.length < 110 &&
    !/\b(experience|ability to (?!obtain)|knowledge|familiar|understanding|years?|work(ing)? with|under)\b/i.test(
      text,
    );
  if (!isBare && !SAYS_HELD.test(text)) return [];
  const listed = listedIn(text);
  const named = listed.length ? listed : unlistedIn(text);
  const runs = inRuns(named, (one, previous, run) => {
    const between = text.slice(previous.end, one.start);
    const isChoice =
      BETWEEN_CHOICES.test(between) &&
      (!between.endsWith(', ') ||
        (isProfession(one) && named.slice(0, named.indexOf(one)).every(isProfession)) ||
        /^(?:, [^,]{1,30})*,? (?:or|etc)\b/.test(text.slice(one.end)));
    return isChoice || run.some(({ name }) => name === one.name);
  });
  return runs.map((run, at) => {
    const [{ start }] = run;
    const end = run.at(-1)?.end ?? start;
    // With several licenses in a sentence, a state belongs to the one that it stands before, or to the last.
    const around = text.slice(runs[at - 1]?.at(-1)?.end ?? 0, at + 1 < runs.length ? end + 25 : undefined);
    const state = stateIn(around);
    return {
      start,
      end,
      criterion: {
        kind: 'licence',
        names: choicesOf(run, text),
        ...(state && { state }),
        ...(LATER.test(text) && { orLater: true }),
      },
    };
  });
}
