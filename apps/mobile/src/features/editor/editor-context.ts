import type { ParseMark, Repair } from '@honest-resume/core/resume';
import { createContext, use, useSyncExternalStore } from 'react';
import type { SavedResume } from '@/storage/resumes';
import type { Cutout } from '../pictures/use-cutouts';
import type { Editor } from './editor';

/** Where the editor is sent. Each jump is a new object. */
export interface Jump {
  key: string;
  cursor?: number;
}

/** Every row of the editor uses these, so they stay the same while it is open. */
export interface EditorTools {
  editor: Editor;
  /** Focuses a field, even one that is only about to appear. */
  goToField: (key: string, cursor?: number) => void;
  /** After text recognition, the field's figures as they were printed. */
  cutoutsOf: (key: string) => Cutout[] | undefined;
  /** The place that the editor was opened to show. */
  shownId: string | undefined;
  /** Mends a misreading. A move with no destination asks for one. */
  repair: (repair: Repair) => void;
}

/** The places that the user is pointed to. */
export interface Attention {
  /** By the key of the field or section that shows them. */
  marks: ReadonlyMap<string, ParseMark[]>;
  wanted: Jump | undefined;
}

export const EditorContext = createContext<EditorTools | null>(null);

export const AttentionContext = createContext<Attention>({ marks: new Map(), wanted: undefined });

export function useEditorTools(): EditorTools {
  const tools = use(EditorContext);
  if (!tools) throw new Error('useEditorTools needs an EditorContext above it');
  return tools;
}

/** One part of the resume being edited. A keystroke draws only the readers of the parts that it changes. */
export function useEdited<T>(select: (saved: SavedResume) => T): T {
  const { editor } = useEditorTools();
  return useSyncExternalStore(editor.subscribe, () => select(editor.get()));
}
