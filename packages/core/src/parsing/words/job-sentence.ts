import { anyIn } from '../languages';

const WORKED = `(?:${anyIn('beforeWorkVerbs')} ){0,3}${anyIn('workVerbs')}`;
const AS_TITLE = `as (?:an? )?(.{3,60}?)`;
const AT_ORGANIZATION = `${anyIn('beforeEmployers')} (.{2,80}?)`;
const WAS_TITLE_AT = `${anyIn('selfDescriptions')} ${anyIn('articles')} (.{3,40}?) (?!in )${AT_ORGANIZATION}`;
const DATES_OR_END = String.raw`(?:,? ${anyIn('beforeDates')}\b| \(\d|[ ,(]*\||\.?$)`;
/** "Before that I …", "From 2017 to 2020 I …". */
const OPENING = '^(?:[^.]{0,40}? (?=I ))?';
const JOB_SENTENCE = new RegExp(
  `${OPENING}(?:${WORKED} (?:${AS_TITLE} ${AT_ORGANIZATION}|${AT_ORGANIZATION} ${AS_TITLE})|${WAS_TITLE_AT})${DATES_OR_END}`,
  'i',
);

/** Reads "Worked as a cook at Fennel", either way round. Only English is read so. */
export function readJobSentence(text: string): { title: string; organization: string } | undefined {
  const sentence = JOB_SENTENCE.exec(text);
  if (!sentence) return undefined;
  return {
    title: sentence[1] ?? sentence[4] ?? sentence[5] ?? '',
    organization: sentence[2] ?? sentence[3] ?? sentence[6] ?? '',
  };
}
