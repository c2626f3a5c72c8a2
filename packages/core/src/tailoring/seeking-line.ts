import { linesOf, rolesOf, type Resume } from '../resume';
import type { TermMatch } from '../evidence';
import { cleanTitle, compareTitles, findTerms, findWording } from '../vocabulary';
import { articleFor } from './sentence-edits';
import type { Change } from './tailoring-types';

/** "Salesforce Administrator" names Salesforce. "Project Manager" only describes project management. */
function namesMissingTerm(title: string, matches: TermMatch[]): boolean {
  const missing = matches.flatMap(({ state, term }) => (state === 'missing' ? term.wordings : []));
  return missing.some((wording) => {
    const how = findWording(title, wording)?.how;
    return how === 'literal' || how === 'otherName' || how === 'narrower';
  });
}

/** Whether the title names a tool, method, license or language that the resume does not show. */
function namesUnheldTerm(title: string, resume: Resume): boolean {
  const texts = [
    ...linesOf(resume).map(({ line }) => line.text),
    ...rolesOf(resume).map((role) => role.title),
    resume.headline,
  ];
  return findTerms(title).some(
    ({ term: { kind, name } }) =>
      kind !== 'skill' && kind !== 'knowledge' && !texts.some((text) => findWording(text, name)),
  );
}

/** Names the job wanted, unless the headline does, or its title would name a skill that the resume lacks. */
export function seekingLine(resume: Resume, postingTitle: string, matches: TermMatch[]): Change[] {
  const title = cleanTitle(postingTitle);
  const after = `Seeking ${articleFor(title)} ${title} position`;
  const isSaid = after === resume.seeking || compareTitles(title, resume.headline) === 'exact';
  if (!title || isSaid || namesMissingTerm(title, matches) || namesUnheldTerm(title, resume)) return [];
  return [
    {
      id: 'seeking',
      kind: 'seeking',
      reason: 'title',
      explanation: 'Adds a line that names the job you want. Your past titles stay as they are.',
      before: resume.seeking ?? '',
      after,
    },
  ];
}
