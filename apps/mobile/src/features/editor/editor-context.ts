import { createContext, use } from 'react';
import type { Cutout } from '../photos/use-cutouts';

/** Every row of the editor uses these, so they stay the same while it is open. */
export interface EditorTools {
  /** The user corrected or confirmed the field. */
  settle: (key: string) => void;
  /** Focuses a field, even one that is only about to appear. */
  goToField: (key: string) => void;
  /** After text recognition, the field's figures as they were printed. */
  cutoutsOf: (key: string) => Cutout[] | undefined;
  /** The place that the editor was opened to show. */
  shownId: string | undefined;
  /** Runs a deletion, and offers to undo it. */
  withUndo: (remove: () => void) => void;
  splitLine: (lineId: string) => void;
  makeTitle: (bulletId: string) => void;
  askWhereToMove: (lineId: string) => void;
}

/** The fields that the user is pointed to. */
export interface Attention {
  /** Why the user should check a field, by its key. */
  doubts: ReadonlyMap<string, string>;
  /** A new object at every jump. */
  wanted: { key: string } | undefined;
}

export const EditorContext = createContext<EditorTools | null>(null);

export const AttentionContext = createContext<Attention>({ doubts: new Map(), wanted: undefined });

export function useEditorTools(): EditorTools {
  const tools = use(EditorContext);
  if (!tools) throw new Error('useEditorTools needs an EditorContext above it');
  return tools;
}
