import { linesOf, type Resume } from '../resume';
import { listed, type SourcedSentence } from '../tailoring';
import { hasCapital } from '../text';
import { namesIn, type Term } from '../vocabulary';

const MOST_TOOLS = 12;

type Tools = [tool: Term, source: string][];

/** The products that the resume claims, each with a line that names it. */
export const toolsIn = (resume: Resume): Tools => [
  ...new Map(
    linesOf(resume).flatMap(({ line: { text } }): Tools =>
      namesIn(text).mentions.flatMap(({ term, nested }): Tools =>
        // By its own name, since a short form may mean something else.
        !nested &&
        term.kind === 'tool' &&
        hasCapital(term.name) &&
        text.toLowerCase().includes(term.name.toLowerCase().replace(/^microsoft /, ''))
          ? [[term, text]]
          : [],
      ),
    ),
  ),
];

export function toolsSentence(all: Tools, most = MOST_TOOLS): SourcedSentence[] {
  const tools = all.slice(0, most);
  const text = `I have worked with ${listed(tools.map(([{ name }]) => name))}.`;
  return tools.length > 0 ? [{ text, sources: [...new Set(tools.map(([, source]) => source))] }] : [];
}
