import type { Token } from '../tokenize';
import type { VerbForm } from '../verb-forms';

export type PartOfSpeech =
  | 'verb'
  /** "was", "have", "will", where a verb follows. */
  | 'auxiliary'
  /** Names too, and the "marketing" of "marketing plans". */
  | 'noun'
  /** Also the "detailed" of "detailed plans". */
  | 'adjective'
  /** Also "not", the "co" of "co-led" and the "over" of "over 40". */
  | 'adverb'
  | 'number'
  | 'determiner'
  | 'pronoun'
  /** Also "including" and "such as". */
  | 'preposition'
  /** The "up" of "set up", and the "to" of "to cut costs". */
  | 'particle'
  /** "and", "or", "but". */
  | 'conjunction'
  /** Opens a clause: "while", "when", "that", "who". */
  | 'linker';

export interface Word extends Token {
  index: number;
  lower: string;
  part: PartOfSpeech;
  /** Set where the word is used as a verb: "Schedule visits", but not "the schedule". */
  verb: { base: string; form: VerbForm } | undefined;
}

/** Neighbouring words. `start` and `end` are offsets in the line, and take in a "$" before or a "%" after. */
export interface WordSpan {
  words: readonly Word[];
  text: string;
  start: number;
  end: number;
}

/** A noun with what stands before it: "the monthly sales reports". Each item of a list is one. */
export interface NounPhrase extends WordSpan {
  head: Word;
  /** The phrases that follow it without a break: "for staff" and "in Ohio" of "refunds for staff in Ohio". */
  phrases: PrepositionalPhrase[];
  /** The clause about it: "that reached 2M", "used by 40 teams". */
  relative: Clause | undefined;
}

export interface PrepositionalPhrase extends WordSpan {
  /** In lower case: "for", "such as". */
  preposition: string;
  /** Several in "for nurses and doctors". */
  objects: NounPhrase[];
  /** The noun phrase just before it. Grammar alone cannot tell whether it narrows that noun or the verb. */
  follows: NounPhrase | undefined;
}

export type DeedRole =
  /** What the sentence says was done. */
  | 'main'
  /** "to cut costs", and the "plan" of "helped plan". */
  | 'purpose'
  /** "by automating reports", "using Excel". */
  | 'means'
  /** Any other verb in -ing: ", cutting costs", "while training staff", "responsible for ordering". */
  | 'accompanying'
  /** Says something of a noun: "that reached 2M", "used by 40 teams". */
  | 'relative'
  /** "when stock ran low", "ensured that orders shipped". */
  | 'subordinate';

/** A verb with what belongs to it. */
export interface Deed {
  word: Word;
  base: string;
  form: VerbForm;
  /** The "up" of "set up". */
  particle: Word | undefined;
  role: DeedRole;
  /** The word that brings it in, in lower case: "to", "by", "while", "that"; or empty. */
  link: string;
  /** The deed that it serves, unless it is a main one. */
  parent: Deed | undefined;
  /** Where the line states one. Of a relative deed, the noun that it is about. */
  subject: NounPhrase | undefined;
  /** Several in "ordered food and supplies". Both verbs of "edited and proofread copy" have the same. */
  objects: NounPhrase[];
  /** Every prepositional phrase of its clause. */
  phrases: PrepositionalPhrase[];
  /** "Was trained", "Supervised by", "Promoted to". */
  passive: boolean;
  /** "never missed", "did not handle", "without losing". */
  negated: boolean;
  /** Whether the writer is the one who acts. Not so in a passive, nor for "use" in "taught staff to use Epic". */
  byWriter: boolean;
  clause: Clause;
}

/** A verb, or verbs that share an object, with the words up to the next. A stretch with no verb is one too. */
export interface Clause extends WordSpan {
  /** Counted from 0. A semicolon ends a sentence. */
  sentence: number;
  deeds: Deed[];
  nounPhrases: NounPhrase[];
  phrases: PrepositionalPhrase[];
}

export type Tense = 'past' | 'present';

/** Every list is in the order of the line. Readings are shared, so callers must not change them. */
export interface Reading {
  text: string;
  words: readonly Word[];
  deeds: readonly Deed[];
  nounPhrases: readonly NounPhrase[];
  phrases: readonly PrepositionalPhrase[];
  /** Every word is in exactly one. */
  clauses: readonly Clause[];
  /** The main deed that the line opens with, adverbs and "I" aside. */
  opening: Deed | undefined;
  /** That of its first main deed. None where there is no such deed, or it could be either: "Set up rooms". */
  tense: Tense | undefined;
  clauseOf(word: Word): Clause;
  nounPhraseOf(word: Word): NounPhrase | undefined;
  /** The prepositional phrase that the word is in. */
  phraseOf(word: Word): PrepositionalPhrase | undefined;
}
