import { sumOf } from '../lists';
import type { Entry } from '../resume';
import type { Deduction, NextStep, Part } from './score-types';

export const PART_WEIGHTS: Record<Part, number> = {
  keyword: 35,
  parseRisk: 20,
  quantification: 20,
  titleAlign: 15,
  recency: 10,
};

/** In the order in which they are shown. */
export const PARTS = Object.keys(PART_WEIGHTS) as Part[];

export const PART_NAMES: Record<Part, string> = {
  keyword: 'Keyword match',
  parseRisk: 'Parse risk',
  quantification: 'Quantification',
  titleAlign: 'Title alignment',
  recency: 'Recency',
};

export type Loss = Omit<Deduction, 'part'>;
export type Where = Pick<Loss, 'place' | 'quote'>;
export type Step = Omit<NextStep, 'part'>;

/** What one part found. Its points are never stated, only what it lost, so the two cannot disagree. */
export interface PartResult {
  note: string;
  losses: Loss[];
  steps: Step[];
}

export const A_FACT = "A fact; don't change it.";

const NO_ROLES = { place: { kind: 'no-roles' }, quote: null } as const;

/** Points at a role and quotes its title; with no role, at where one would be added. */
export const atEntry = (entry: Entry | undefined): Where =>
  entry
    ? { place: { kind: 'entry', id: entry.id }, quote: entry.title || entry.organization || null }
    : NO_ROLES;

/** A part's weight times a share, to the nearest point. */
export const shareOf = (part: Part, count: number, outOf: number): number =>
  outOf === 0 ? 0 : Math.round((PART_WEIGHTS[part] * count) / outOf);

/** Deals whole points out evenly, the spare ones to the first. Items that get none are left out. */
export function dealPoints<Item>(points: number, items: Item[]): { item: Item; points: number }[] {
  const each = Math.floor(points / items.length);
  const spare = points % items.length;
  return items.slice(0, points).map((item, index) => ({ item, points: each + (index < spare ? 1 : 0) }));
}

export const pointsOf = (items: { points: number }[]): number => sumOf(items, ({ points }) => points);
