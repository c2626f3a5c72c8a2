import { DESIGN_DETAILS, PAPER_DETAILS } from '@honest-resume/documents/designs';
import type { Version } from '@/storage/versions';
import { formatDay } from '@/ui/format';

const FORMATS = { pdf: 'PDF', docx: 'Word', txt: 'Text', json: 'JSON' };

export function titleOf({ file, page, review, letter }: Version): string {
  if (!file && letter) return 'Earlier letter';
  if (!file) return review?.savedAt ? 'Saved review' : 'Earlier review';
  const hasPages = file.format === 'pdf' || file.format === 'docx';
  const look = hasPages ? [DESIGN_DETAILS[file.design].name, PAPER_DETAILS[file.paper].name] : [];
  const what = page ? [page.kind === 'letter' ? 'Cover letter' : page.title] : [];
  return [...what, FORMATS[file.format], ...look].join(' · ');
}

export function detailOf({ file, review, createdAt }: Version): string {
  const time = new Date(createdAt).toLocaleTimeString(undefined, { hour: 'numeric', minute: '2-digit' });
  const score = review?.scoreAfter ? ` · Score ${review.scoreAfter}` : '';
  return `${file ? 'Exported' : 'Kept'} ${formatDay(createdAt)}, ${time}${score}`;
}
