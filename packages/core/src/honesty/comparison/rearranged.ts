import { followsBreak, isPastForm, type Word } from '../../text';
import { bearsOnLine, lineOf } from '../line';

const opening = (text: string): string =>
  text.replace(/^\p{Lu}(?!\p{Lu})/u, (letter) => letter.toLowerCase());
const asSentence = (text: string): string => text.charAt(0).toUpperCase() + text.slice(1);

/** "After storms, cleared roads" sets a scene, which holds for all that follows. */
function withoutScene(text: string): { scene: string; rest: string } {
  const { words } = lineOf(text);
  const [first] = words;
  const next = words.find(followsBreak);
  const setsScene = first?.part === 'preposition' || first?.part === 'linker' || first?.lower === 'using';
  return setsScene && next?.gap === ', ' && (next.verb || isPastForm(next.key))
    ? { scene: ` ${opening(text.slice(0, next.start - 2))}`, rest: asSentence(text.slice(next.start)) }
    : { scene: '', rest: text };
}

/** "Read codes and wrote estimates" the other way round. Neither deed may lean on the other. */
function swapped(text: string): string[] {
  const { words, deeds, limits } = lineOf(text);
  const isDeed = ({ verb, key }: Word) => !!verb && isPastForm(key);
  const verbs = words.filter((word) => word.index > 0 && isDeed(word));
  const [second] = verbs;
  const and = second && words[second.index - 1];
  const leans =
    limits.length > 0 ||
    words.some(({ part, key }) => part === 'linker' || key === 'as' || key === 'by') ||
    deeds.some(({ role, byWriter }) => role !== 'main' || !byWriter);
  if (!second || verbs.length > 1 || and?.key !== 'and' || and.index < 2 || leans) return [];
  return [
    asSentence(`${text.slice(second.start)} and ${opening(text.slice(0, and.start).replace(/,? $/, ''))}`),
  ];
}

/**
 * Other orders of a one-sentence line that say the same, each with the part of the rewrite to hold it against. Reading
 * them anew is surer than following each moved word.
 */
export function rearrangementsOf(line: string, rewrite: string): [order: string, after: string][] {
  const [text, after] = [line.replace(/\.$/, ''), rewrite.replace(/\.$/, '')];
  if (/[.;!?]\s/.test(text) || lineOf(text).limits.some(bearsOnLine)) return [];
  const { scene, rest } = withoutScene(text);
  const orders = [...(scene ? [rest] : []), ...swapped(rest)];
  return orders.map((order) =>
    scene && after.endsWith(scene) ? [order, after.slice(0, -scene.length)] : [order + scene, after],
  );
}
