import type { KeyTerm } from '../posting';
import type { Resume, TermAnswer } from '../resume';
import { atOnce, mapInSteps, stretch, type Steps } from '../steps';
import { lookUp, certainlyShows, showingOf, surestFirst, type Showing } from '../vocabulary';
import { answerAbout } from './answers';
import type { Evidence, TermMatch } from './evidence';
import type { Meanings } from './meanings';
import { passagesOf, placeOf, type Passage } from './passages';
import { likeliestFirst, proposalsFor } from './proposer';
import { agreementOn, type Asked } from './senses';

/** A passage whose own words show a wording, or seem to. */
interface Sighting extends Showing {
  passage: Passage;
  wording: string;
  inOtherSense: boolean;
}

interface Seen {
  term: KeyTerm;
  sightings: Sighting[];
}

const PARTS_OF_A_SUITE = 3;

/** Word, Excel and Outlook together are Microsoft Office. */
function suiteIn(passages: Passage[], wording: string): Sighting[] {
  const parts = (lookUp(wording)?.parts ?? []).flatMap((part) =>
    passages
      .flatMap((passage): Sighting[] => {
        const showing = certainlyShows(passage.text, part);
        return showing ? [{ ...showing, how: 'narrower', passage, wording, inOtherSense: false }] : [];
      })
      .slice(0, 1),
  );
  return parts.length >= PARTS_OF_A_SUITE ? parts : [];
}

function sightingIn(passage: Passage, asked: Asked, meanings: Meanings): Sighting | undefined {
  const showing = showingOf(passage.text, asked.wording);
  if (!showing) return undefined;
  const agreement = agreementOn(passage, showing, asked, meanings);
  const { how, start, end } = showing;
  const sure = showing.sure && agreement === 'same';
  return { how, start, end, sure, passage, wording: asked.wording, inOtherSense: agreement === 'other' };
}

/** Each term with its sightings, surest first. */
function* sightingsOf(terms: KeyTerm[], passages: Passage[], meanings: Meanings): Steps<Seen[]> {
  const searches = terms.map(({ wordings, context = '' }) =>
    wordings.map((wording) => ({ wording, context, found: [] as Sighting[] })),
  );
  const all = searches.flat();
  yield* mapInSteps(passages, (passage) => {
    for (const search of all) {
      const sighting = sightingIn(passage, search, meanings);
      if (sighting) search.found.push(sighting);
    }
  });
  return terms.map((term, at) => ({
    term,
    sightings: (searches[at] ?? [])
      .flatMap(({ wording, found }) => [...found, ...suiteIn(passages, wording)])
      .sort(surestFirst),
  }));
}

/** A name or a form of the words is better ground than a likeness, and a sentence better than an item of a list. */
const likelihoodOf = ({ passage, wording }: Sighting, { similarity }: Meanings): number =>
  0.3 + similarity(passage.text, wording) * (passage.isStatement ? 0.5 : 0.25);

const evidenceOf = ({ passage, wording, how, start, end, sure }: Sighting, likelihood = 1): Evidence => ({
  ...placeOf(passage),
  start,
  end,
  wording,
  how,
  certainty: sure ? 'certain' : 'probable',
  likelihood,
});

/** Whoever said yes about a line that has since changed or gone still has the skill. */
function confirmedBy({ place }: TermAnswer, wording: string, passages: Passage[]): Evidence {
  const answered = {
    wording,
    how: 'answered',
    certainty: 'confirmed',
    likelihood: 1,
    start: 0,
    end: 0,
  } as const;
  const passage = passages.find(({ id }) => place.kind !== 'skills' && id === place.id);
  if (passage && place.kind === 'job') return { ...answered, ...placeOf(passage), at: 'job' };
  if (!passage || place.kind !== 'line' || passage.text !== place.text)
    return { ...answered, at: 'skills', id: '', text: '' };
  const { how = 'answered', start = 0, end = passage.text.length } = showingOf(passage.text, wording) ?? {};
  return { ...answered, ...placeOf(passage), how, start, end };
}

function provenMatch(resume: Resume, passages: Passage[], { term, sightings }: Seen): TermMatch {
  const evidence = sightings.filter(({ sure }) => sure).map((sighting) => evidenceOf(sighting));
  for (const wording of term.wordings) {
    const answer = answerAbout(resume, wording);
    if (!answer?.yes) continue;
    // A yes settles the sense of the posting's own words, though not in a line that is plainly about something else.
    const isVouchedFor = ({ inOtherSense, passage }: Sighting) =>
      !inOtherSense || !passage.isStatement || answer.place.kind !== 'skills';
    const written = sightings.find(
      (one) => one.wording === wording && one.how === 'literal' && isVouchedFor(one),
    );
    if (!written) evidence.push(confirmedBy(answer, wording, passages));
    else if (!written.sure) evidence.unshift({ ...evidenceOf(written), certainty: 'confirmed' });
  }
  const best = evidence[0]?.how;
  return { term, state: !best ? 'missing' : best === 'literal' ? 'found' : 'saidDifferently', evidence };
}

/** `matchTerms` without its guesses: a term that nothing proves, and nobody has confirmed, is missing. */
export function* provenMatchesInSteps(
  resume: Resume,
  terms: KeyTerm[],
  meanings: Meanings,
): Steps<TermMatch[]> {
  const passages = passagesOf(resume);
  const seen = yield* sightingsOf(terms, passages, meanings);
  return seen.map((one) => provenMatch(resume, passages, one));
}

/** Tells for each term whether the resume has it in the posting's words, in other words, perhaps, or not at all. */
export function* matchTermsInSteps(resume: Resume, terms: KeyTerm[], meanings: Meanings): Steps<TermMatch[]> {
  const passages = passagesOf(resume);
  const seen = yield* stretch(0, 0.5, sightingsOf(terms, passages, meanings));
  // Answered terms keep their claim on a line, so that one answer changes no other question.
  const unproven = seen.flatMap(({ term, sightings }) => (sightings.some(({ sure }) => sure) ? [] : term));
  const proposals = yield* stretch(0.5, 1, proposalsFor(unproven, terms, passages, meanings));
  return seen.map(({ term, sightings }) => {
    const proven = provenMatch(resume, passages, { term, sightings });
    if (proven.state !== 'missing' || term.wordings.some((wording) => answerAbout(resume, wording)))
      return proven;
    const evidence = [
      ...sightings
        .filter(({ inOtherSense }) => !inOtherSense)
        .map((one) => evidenceOf(one, likelihoodOf(one, meanings))),
      ...(proposals.get(term) ?? []).filter(({ id }) => !sightings.some(({ passage }) => passage.id === id)),
    ].sort(likeliestFirst);
    return evidence.length > 0 ? { term, state: 'question', evidence } : proven;
  });
}

export const provenMatches = atOnce(provenMatchesInSteps);
export const matchTerms = atOnce(matchTermsInSteps);
