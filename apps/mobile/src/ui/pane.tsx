import { createContext, use, useCallback, useRef, type ReactNode } from 'react';
import { AccessibilityInfo, Platform, ScrollView, View, type ViewStyle } from 'react-native';
import { moveFocus } from './focus';
import { COLUMN_WIDTH, space } from './tokens';

type Reveal = (view: Pick<View, 'measureLayout'> | null) => void;

const RevealContext = createContext<Reveal>(() => undefined);

/** Scrolls the pane around the caller to a view. Works as a `ref`, to reveal something as it appears. */
export const useReveal = (): Reveal => use(RevealContext);

const ROOM_ABOVE_REVEALED = 96;

/** A scrolling column of readable width. */
export function Pane({ children }: { children: ReactNode }) {
  const scroller = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const reveal: Reveal = useCallback((view) => {
    void AccessibilityInfo.isReduceMotionEnabled().then((reduced) => {
      if (!content.current) return;
      view?.measureLayout(content.current, (_x, y) =>
        scroller.current?.scrollTo({ y: y - ROOM_ABOVE_REVEALED, animated: !reduced }),
      );
    });
  }, []);
  return (
    <RevealContext value={reveal}>
      {/* Focusable, so that a page with no controls still scrolls by keyboard. */}
      <ScrollView
        ref={scroller}
        contentContainerStyle={aroundColumn}
        tabIndex={0}
        keyboardShouldPersistTaps="handled"
      >
        <View ref={content} collapsable={false} style={columnStyle}>
          {children}
        </View>
      </ScrollView>
    </RevealContext>
  );
}

// Inside a flex column, Chromium lays out all of a long page again at every keystroke. Inside a row it does not.
const aroundColumn = Platform.select<ViewStyle>({ web: { flexDirection: 'row', justifyContent: 'center' } });

export const columnStyle: ViewStyle = {
  width: '100%',
  maxWidth: COLUMN_WIDTH,
  alignSelf: 'center',
  padding: space.lg,
  gap: space.xl,
};

/** Scrolls its pane to where it stands, once, as it appears. */
export function ScrollHere() {
  return <View ref={useReveal()} collapsable={false} style={marker} />;
}

/** A `ref` that also takes the focus to its view. */
export function useGoTo(): (view: View | null) => void {
  const reveal = useReveal();
  return useCallback(
    (view) => {
      if (!view) return;
      reveal(view);
      moveFocus(view);
    },
    [reveal],
  );
}

const marker = { position: 'absolute', top: 0 } as const;
