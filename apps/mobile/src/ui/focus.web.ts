import { useEffect, useState, type KeyboardEvent, type RefObject } from 'react';
import type { TextInput, View } from 'react-native';

const elementOf = (view: View | null) => view as unknown as HTMLElement | null;

function focus(element: HTMLElement | null) {
  if (element && element.tabIndex < 0) element.tabIndex = -1;
  element?.focus({ preventScroll: true });
}

/** Moves the keyboard to a view, without scrolling. */
export const moveFocus = (view: View): void => focus(elementOf(view));

export const placeCursor = (input: TextInput, at: number): void =>
  (input as unknown as HTMLInputElement).setSelectionRange(at, at);

/** Names the browser's tab, and takes the focus to a new screen's heading, or back to where the user left it. */
export function useScreenFocus(screen: RefObject<View | null>, tabTitle: string): void {
  useEffect(() => {
    const element = elementOf(screen.current);
    if (!element) return;
    let last: HTMLElement | undefined;
    let wasShown = false;
    const remember = ({ target }: FocusEvent) => (last = target as HTMLElement);
    // Screens under the top one stay in the page, with no size.
    const observer = new ResizeObserver(() => {
      const shown = element.offsetWidth > 0;
      if (shown && !wasShown) {
        document.title = tabTitle;
        if (!element.contains(document.activeElement))
          focus(last?.isConnected ? last : element.querySelector('h1'));
      }
      wasShown = shown;
    });
    observer.observe(element);
    element.addEventListener('focusin', remember);
    return () => {
      observer.disconnect();
      element.removeEventListener('focusin', remember);
    };
  }, [screen, tabTitle]);
}

/** Gives the focus back to what opened a sheet. Modal forgets that when a field in it takes the focus at once. */
export function useFocusReturn(): void {
  const [opener] = useState(document.activeElement as HTMLElement | null);
  useEffect(() => () => opener?.focus({ preventScroll: true }), [opener]);
}

const STEPS: Record<string, number> = { ' ': 0, ArrowRight: 1, ArrowDown: 1, ArrowLeft: -1, ArrowUp: -1 };

/** For a radio or a switch, which Pressable would work by Enter alone. */
export const CHOICE_KEYS = {
  onKeyDown(event: KeyboardEvent<HTMLElement>) {
    const { key, currentTarget: control } = event;
    const step = STEPS[key];
    if (step === undefined || (step !== 0 && control.role !== 'radio')) return;
    const group = [...(control.parentElement?.children ?? [])] as HTMLElement[];
    const chosen = group.at((group.indexOf(control) + step) % group.length);
    event.preventDefault();
    chosen?.focus();
    chosen?.click();
  },
};
