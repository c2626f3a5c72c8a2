import type { Hyperlink, Pages } from '../pages';
import { linesOf, type Resume } from '../resume';
import type { ParsedResume } from './parsed-resume';
import { trimMarks } from './words/punctuation';
import { isWebAddress } from './words/reach';

/** In points: how far outside its field's box a link may be placed. */
const SLACK = 3;
const MOST_LINKS = 200;

/** Keeps the addresses behind words such as "Demo", which the text alone would lose. */
export function withHyperlinks(
  { resume, sources }: Pick<ParsedResume, 'resume' | 'sources'>,
  pages: Pages,
): Resume {
  const links = pages.flatMap((page, index) => page.links?.map((link) => ({ ...link, page: index })) ?? []);
  if (links.length === 0) return resume;
  const fields = [
    ...linesOf(resume).map(({ line: { id, text } }) => ({ id, key: id, text })),
    ...resume.sections
      .flatMap(({ entries }) => entries)
      .flatMap((entry) =>
        (['title', 'organization', 'location'] as const).map((field) => ({
          id: entry.id,
          key: `${entry.id}.${field}`,
          text: entry[field],
        })),
      ),
  ];
  function liesOn(key: string, { page, y }: Hyperlink & { page: number }): boolean {
    const source = sources[key];
    return source?.page === page && y > source.box.y - SLACK && y < source.box.y + source.box.height + SLACK;
  }
  const hyperlinks = links.slice(0, MOST_LINKS).flatMap((link) => {
    const { url } = link;
    const label = trimMarks(link.label).replace(/\.$/, '');
    if (!label || !/^https?:/i.test(url) || isWebAddress(label)) return [];
    const field = fields.find(({ key, text }) => text.includes(label) && liesOn(key, link));
    return field ? { id: field.id, label, url } : [];
  });
  return hyperlinks.length > 0 ? { ...resume, hyperlinks } : resume;
}
