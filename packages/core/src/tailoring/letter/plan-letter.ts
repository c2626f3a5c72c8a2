import type { TailorSuccess } from '../../contract';
import { InputError } from '../../errors';
import { checkRewrite, dropsFigure } from '../../honesty';
import { countOf } from '../../lists';
import { atOnce, mapInSteps, stretch, withoutProgress, type Steps } from '../../steps';
import { offerFor } from '../offer';
import { obstacleToTailoring, type PlanInput } from '../plan';
import { answersIn, requestFor, rewriteOf, type Request } from '../request';
import { withSources } from '../summary/model-summary';
import { STILL_TRUE, type SourcedSentence } from '../tailoring-types';
import { dropsName, isGarbled } from '../wording/worth-offering';
import { letterParagraphs, sentencesText, type Letter, type LetterParagraph } from './letter';
import { farewellOf, openingOf, qualificationsOf, sentencesFor, turnOf } from './paragraphs';
import { addProof, casesFor, proofsOf, type Case } from './proofs';

export interface LetterInput extends PlanInput {
  /** The user's answer to "Why this employer?". It goes in as they wrote it, and is never sent. */
  why: string;
  /** Whether to speak of a career break or a change of trade. */
  meetsTurn: boolean;
}

export interface LetterPlan extends Request {
  /** Whole without a model. */
  letter: Letter;
  /** Whether the resume shows a career break or a change of trade that the letter could speak of. */
  hasTurn: boolean;
}

/** It grows to the first, one proof at a time. The second leaves room for the user's own edits within 300. */
const WORDS = { aim: 175, most: 280 };
export const LONGEST_WHY = 600;
const CASE = 'case-';

const wordsIn = (letter: Letter): number => letterParagraphs(letter).join(' ').split(' ').length;

/** The sentences of a case that tell of the person. Its lead names the posting's need, and is ours alone to word. */
const factsOf = ({ sentences }: LetterParagraph): SourcedSentence[] =>
  sentences.filter(({ sources }) => sources.length > 0);
const casesIn = ({ paragraphs }: Letter): LetterParagraph[] =>
  paragraphs.filter(({ id }) => id.startsWith(CASE));

/** Writes a cover letter from the person's own lines, and masks the paragraphs that a model may word better. */
export function* planLetterInSteps(input: LetterInput): Steps<LetterPlan> {
  const { resume, target, meanings, why } = input;
  const obstacle = obstacleToTailoring(resume);
  if (obstacle) throw obstacle;
  if (why.length > LONGEST_WHY)
    throw new InputError(
      'why-too-long',
      `Keep your reasons to ${LONGEST_WHY} characters: two or three sentences.`,
    );
  const offer = yield* stretch(0, 0.8, offerFor(input));
  const proofs = yield* stretch(0.8, 0.9, proofsOf(offer));
  if (proofs.length === 0)
    throw new InputError(
      'nothing-to-tailor',
      'A letter is made of what you did. Add a bullet that starts with a verb, such as “Trained new staff”.',
    );
  const [opening, turn] = [openingOf(input, why), turnOf(input)];

  function letterWith(cases: Case[]): Letter {
    const told = cases.map((one, at) => ({
      id: `${CASE}${at + 1}`,
      sentences: [
        ...(one.lead ? [{ text: one.lead, sources: [] }] : []),
        ...sentencesFor(one, cases.slice(0, at)),
      ],
    }));
    const said = sentencesText(told.flatMap(({ sentences }) => sentences));
    const paragraphs = [
      { id: 'opening', sentences: opening },
      ...told,
      {
        id: 'qualifications',
        sentences: [...qualificationsOf(input, offer, said), ...(input.meetsTurn ? turn : [])],
      },
      { id: 'farewell', sentences: farewellOf(input) },
    ].filter(({ sentences }) => sentences.length > 0);
    return {
      greeting: 'Dear Hiring Manager,',
      paragraphs,
      closing: 'Sincerely,',
      signature: resume.contact.fullName,
      withheld: 0,
    };
  }

  const cases = yield* casesFor(proofs, target, meanings);
  let letter = letterWith(cases);
  while (wordsIn(letter) < WORDS.aim && addProof(cases, proofs, meanings)) {
    yield;
    letter = letterWith(cases);
  }
  while (wordsIn(letter) > WORDS.most && cases.length > 1 && cases.pop()) letter = letterWith(cases);
  const tasks = casesIn(letter).map((one) => ({
    text: sentencesText(factsOf(one)),
    task: 'letter' as const,
  }));
  const request = yield* withoutProgress(requestFor(input, tasks));
  return { letter, hasTurn: turn.length > 0, ...request };
}

export const planLetter = atOnce(planLetterInSteps);

/** The paragraph with a model's wording, unless that makes something up. */
function reviewed(paragraph: LetterParagraph, wording: string): LetterParagraph | undefined {
  const facts = factsOf(paragraph);
  const text = sentencesText(facts);
  const verdict = checkRewrite(rewriteOf({ text, task: 'letter' }, wording));
  if (verdict.kind === 'madeUp') return undefined;
  const isWorse = isGarbled(text, wording) || dropsFigure(text, wording) || dropsName(text, wording);
  if (isWorse || wording === text || !/\bI\b.*\.$/.test(wording)) return paragraph;
  const sentences = [
    ...paragraph.sentences.filter((one) => !facts.includes(one)),
    ...withSources(wording, facts),
  ];
  return verdict.kind === 'supported'
    ? { ...paragraph, sentences }
    : { ...paragraph, reworded: { sentences, question: STILL_TRUE, dropped: verdict.dropped } };
}

/** The letter with those wordings of the reply that the device itself finds honest. */
export function* reviewLetterInSteps(plan: LetterPlan, reply: TailorSuccess): Steps<Letter> {
  const answers = yield* answersIn(reply, plan);
  const outcomes = new Map(
    yield* mapInSteps(casesIn(plan.letter), (paragraph, place) => {
      const { wording, withheld } = answers[place] ?? {};
      return [paragraph, withheld ? undefined : wording ? reviewed(paragraph, wording) : paragraph] as const;
    }),
  );
  return {
    ...plan.letter,
    paragraphs: plan.letter.paragraphs.map((paragraph) => outcomes.get(paragraph) ?? paragraph),
    withheld: countOf([...outcomes.values()], (outcome) => !outcome),
    ...(reply.withoutModel && { withoutModel: reply.withoutModel }),
  };
}

export const reviewLetter = atOnce(reviewLetterInSteps);
