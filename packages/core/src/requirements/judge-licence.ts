import { rolesOf, type Resume } from '../resume';
import { tokenize, wordSet } from '../text';
import { areLookAlikes, broaderTerms, findTerms, lookUp } from '../vocabulary';
import type { Credential } from './credentials';
import type { Finding, LicenceCriterion } from './requirement';
import { stateIn } from './states';
import { clipped, holdsWord, tellingWords } from './words';

const PAPER = wordSet(
  'license licence licensure certificate certification certified credential registration state valid current active',
);
const LAPSED = /\b(?:expired|lapsed|inactive|suspended|revoked|former(?:ly)?)\b/i;
const CROSSES_STATES = /\b(?:compact|multi-?state|reciproc\w+)\b/i;
/** In a summary, a license may be a colleague's: "works under a CPA". */
const OTHERS = /\b(?:seeking|under|assist\w*|support\w*|alongside|supervis\w+|with|for|to)(?: \w+)? $/i;

const licencesIn = ({ text, section }: Credential) =>
  findTerms(text)
    .filter(
      ({ term, start, end }) =>
        term.kind === 'licence' &&
        (section === 'certificates' ||
          !(
            OTHERS.test(text.slice(0, start)) ||
            /^ (?:firm|office|exam|program|course|review)/i.test(text.slice(end))
          )),
    )
    .map(({ term }) => term);

function names(credential: Credential, name: string, state = ''): boolean {
  const wanted = lookUp(name);
  if (wanted)
    return licencesIn(credential).some((term) => term === wanted || broaderTerms(term).includes(wanted));
  const words = tellingWords(name, PAPER).filter(({ key }) => !state.toLowerCase().includes(key));
  const tokens = tokenize(credential.text);
  const isPaper =
    credential.section === 'certificates' ||
    tokens.some(({ key }) => /^(licen[sc]|certif|credential)/.test(key));
  return isPaper && words.length > 0 && words.every((word) => holdsWord(tokens, word));
}

function hasLapsed({ text, hasEnded }: Credential, today: string): boolean {
  const until = /\b(?:exp(?:ires|\.)?|through|until)\D{0,12}(?:\d\d?\/){0,2}(\d{4})/i.exec(text)?.[1];
  return hasEnded || LAPSED.test(text) || (until !== undefined && until < today.slice(0, 4));
}

export function judgeLicence(
  { names: wanted, state, orLater }: LicenceCriterion,
  credentials: Credential[],
  resume: Resume,
  today: string,
): Finding {
  const say = (verdict: Finding['verdict'], { text }: Pick<Credential, 'text'>, more = ''): Finding => ({
    verdict: orLater && verdict === 'notMet' ? 'ask' : verdict,
    evidence: `You list “${clipped(text, 16)}”${more}.`,
  });
  const listed = credentials.filter((credential) => wanted.some((name) => names(credential, name, state)));
  // Letters after a name or in a summary do not outweigh the line that says that the license has run out.
  const doubted = listed.find((one) => one.isPending || hasLapsed(one, today));
  const held = listed.filter(
    (one) => !one.isPending && !hasLapsed(one, today) && (!doubted || one.section === 'certificates'),
  );
  const met = held.find(({ text }) => !state || text.includes(state) || stateIn(text) === state);
  if (met) return say('met', met);

  const elsewhere = held.find(({ text }) => stateIn(text));
  if (elsewhere && !CROSSES_STATES.test(elsewhere.text))
    return say('notMet', elsewhere, `, and none from ${state}`);
  if (held[0]) return say('ask', elsewhere ?? held[0], `, but not whether it is valid in ${state}`);
  if (doubted?.isPending) return say('ask', doubted, ', which you may not hold yet');
  // The dates may be those of the course.
  if (doubted?.hasEnded) return say('ask', doubted, ', which may have run out');
  if (doubted) return say('notMet', doubted, ', which has run out');

  const terms = wanted.flatMap((name) => lookUp(name) ?? []);
  const job = rolesOf(resume).find(({ title }) => findTerms(title).some(({ term }) => terms.includes(term)));
  if (job)
    return {
      verdict: 'ask',
      evidence: `You have worked as ${job.title}, but do not list the license. Add it if you hold it.`,
    };
  // An LPN who lists that license would have listed an RN's. A first-aid card says nothing of other cards.
  const other = credentials.find((one) =>
    licencesIn(one).some(
      (term) => /Nurs|CDL/.test(term.name) && terms.some((want) => areLookAlikes(term, want)),
    ),
  );
  return other
    ? say('notMet', other, ', which is another license')
    : { verdict: 'ask', evidence: 'Your resume does not list it.' };
}
