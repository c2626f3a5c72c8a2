import type { RefObject } from 'react';
import { AccessibilityInfo, type TextInput, type View } from 'react-native';

/** Moves the screen reader to a view. */
export const moveFocus = (view: View): void => AccessibilityInfo.sendAccessibilityEvent(view, 'focus');

export const placeCursor = (input: TextInput, at: number): void => input.setSelection(at, at);

// A phone moves the focus between screens and sheets by itself, and has no tab to name.
export const useScreenFocus: (screen: RefObject<View | null>, tabTitle: string) => void = () => undefined;
export const useFocusReturn = (): void => undefined;

/** A phone has no keys to work a radio or a switch. */
export const CHOICE_KEYS = {};
