import { oneLine } from '@honest-resume/core/resume';
import { pacer, type Pause } from '../../pace';
import type { PostingText } from '../postings/read-posting-file';
import { paragraphsIn, textOf } from './blocks';
import { readHtml } from './read-html';
import { findAll, parseHtml, type XmlElement } from './xml';

type Thing = Record<string, unknown>;

/** The properties of a schema.org JobPosting that may say more than its description, with their headings. */
const DETAILS = {
  responsibilities: 'Responsibilities',
  qualifications: 'Qualifications',
  experienceRequirements: 'Required experience',
  educationRequirements: 'Required education',
  skills: 'Skills',
};
/** A shorter one may be a teaser, with the rest on the page itself. */
const WHOLE_POSTING = 500;
const TAG = /<\/?(?:p|div|br|li|ul|ol|h\d|strong|span|b)\b[^<>]*>/i;

const shownText = async (html: string, pause: Pause): Promise<string> =>
  paragraphsIn((await readHtml(html, pause)).body)
    .map((paragraph) => {
      const opening = paragraph.listLevel === undefined ? (paragraph.spaceBefore ? '\n' : '') : '• ';
      return opening + textOf(paragraph).trim();
    })
    .join('\n')
    .replace(/\n{3,}/g, '\n\n')
    .trim();

/** Sites give markup, markup escaped once more, or plain text with its own line breaks. */
async function plain(value: unknown, pause: Pause): Promise<string> {
  if (Array.isArray(value))
    return (await Promise.all(value.map((each) => plain(each, pause)))).filter(Boolean).join('\n');
  if (typeof value !== 'string') return '';
  if (TAG.test(value)) return shownText(value, pause);
  const unescaped = (await parseHtml(value.replaceAll('<', '&lt;'), pause)).text;
  return TAG.test(unescaped) ? shownText(unescaped, pause) : unescaped.trim();
}

const isThing = (value: unknown): value is Thing => typeof value === 'object' && value !== null;

function thingsIn(json: string): Thing[] {
  try {
    // Many sites leave raw line breaks in their strings.
    const things = [JSON.parse(json.replace(/[\n\r\t]/g, ' ')) as unknown].flat().filter(isThing);
    return things.flatMap((thing) => [thing, thing['@graph'], thing.mainEntity].flat()).filter(isThing);
  } catch {
    return [];
  }
}

async function statedPosting(page: XmlElement, pause: Pause): Promise<PostingText | undefined> {
  const jobs = findAll(page, 'script')
    .filter(({ attributes }) => attributes.type === 'application/ld+json')
    .flatMap(({ text }) => thingsIn(text))
    .filter((thing) => [thing['@type']].flat().includes('JobPosting'));
  const [job] = jobs;
  // Several titles make a list of jobs, and the first need not be the one that was meant.
  if (!job || jobs.some(({ title }) => title !== job.title)) return undefined;
  let body = await plain(job.description, pause);
  for (const [key, heading] of Object.entries(DETAILS)) {
    const text = await plain(job[key], pause);
    if (!body.includes(text)) body += `\n\n${heading}\n${text}`;
  }
  const employer = job.hiringOrganization;
  const title = oneLine(await plain(job.title, pause)) || undefined;
  const company = oneLine(await plain(isThing(employer) ? employer.name : employer, pause)) || undefined;
  return { title, company, text: `${[title, company].filter(Boolean).join('\n')}\n\n${body}`.trim() };
}

/** A page's schema.org JobPosting, or else its main text. */
export async function readJobPage(html: string): Promise<PostingText> {
  const pause = pacer();
  const page = await parseHtml(html, pause);
  const stated = await statedPosting(page, pause);
  if (stated && stated.text.length >= WHOLE_POSTING) return stated;
  const main = await (await import('../postings/main-content')).mainContentOf(page, pause);
  const [heading, body] = [oneLine(main.heading), await shownText(main.html, pause)];
  const text = body.startsWith(heading) ? body : `${heading}\n\n${body}`;
  return stated && stated.text.length >= text.length ? stated : { ...stated, text };
}
