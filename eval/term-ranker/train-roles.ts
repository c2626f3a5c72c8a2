// Refits the roles of sentences. Postings that have headings teach those that have none, so it needs no labels.
import { finish } from '@honest-resume/core/steps';
import { pastedLines } from '../../packages/core/src/posting/pasted-lines';
import {
  isUnderHeading,
  ROLE_OF_ZONE,
  roleSigns,
  ROLES,
  type Role,
} from '../../packages/core/src/posting/roles';
import { splitPosting, type HeadedSentence } from '../../packages/core/src/posting/sentences';
import { readPostings } from '../training/files';
import { fit, saveWeights } from './fit';

const OF_THE_JOB =
  /\b(?:(?:candidate|you|incumbent|position|role)s? (?:will|is responsible|includes?)|(?:duties|responsibilities|tasks) (?:will )?include|under \w* ?supervision)\b/i;

const postings = readPostings().map(({ title, text }) => ({
  title,
  sentences: finish(splitPosting(pastedLines(text), title)),
}));

const titlesBySentence = new Map<string, Set<string>>();
for (const { title, sentences } of postings)
  for (const { text } of sentences)
    titlesBySentence.set(text, (titlesBySentence.get(text) ?? new Set<string>()).add(title));

/** Prose that opens the postings of different jobs alike is about their employer. */
function roleOf(sentence: HeadedSentence, sentences: HeadedSentence[]): Role | undefined {
  if (isUnderHeading(sentence)) return ROLE_OF_ZONE[sentence.zone];
  if (sentence.zone !== 'unmarked') return undefined;
  if (OF_THE_JOB.test(sentence.text)) return 'duties';
  const isShared = (titlesBySentence.get(sentence.text)?.size ?? 0) > 1;
  return isShared && !sentence.isItem && sentence.block === sentences[1]?.block ? 'company' : undefined;
}

const seen = new Set<string>();
const examples = postings.map(({ sentences }) =>
  sentences.flatMap((sentence) => {
    const role = roleOf(sentence, sentences);
    return role && !seen.has(sentence.text) && seen.add(sentence.text)
      ? [{ role, signs: roleSigns(sentence) }]
      : [];
  }),
);

/** Employers seldom head their own praise, so it is the scarcest. */
const COMPANY_WEIGHT = 2;

const weightsOf = (wanted: Role) =>
  fit(
    examples.map((some) =>
      some.map(({ role, signs }) => ({
        ...signs,
        isRight: role === wanted,
        weight: role === 'company' ? COMPANY_WEIGHT : 1,
      })),
    ),
  );

saveWeights('role-weights.json', Object.fromEntries(ROLES.map((role) => [role, weightsOf(role)])));
