import { Children } from 'react';
import { Text as NativeText, StyleSheet, type TextProps as NativeTextProps } from 'react-native';
import { useAnnouncement } from './announce';
import { textSize } from './text-size';
import { makeStyles } from './theme';
import { SERIF, type Tone } from './tokens';

const size = (font: number, line: number, maxScale?: number) => ({
  fontSize: textSize(font, maxScale),
  lineHeight: textSize(line, maxScale),
});

// At 200%, a long word in the largest type would not fit across a small phone.
const DISPLAY_SCALE = 1.5;

export const typeStyles = StyleSheet.create({
  display: { ...size(30, 36, DISPLAY_SCALE), fontFamily: SERIF },
  title: { ...size(22, 28), fontFamily: SERIF },
  subtitle: { ...size(18, 24), fontFamily: SERIF },
  body: size(16, 23),
  strong: { ...size(16, 23), fontWeight: '600' },
  small: size(14, 20),
  label: { ...size(14, 20), fontWeight: '600' },
});

const BAR_TITLE_SCALE = 1.4;

const styles = StyleSheet.create({
  shrink: { flexShrink: 1, maxWidth: '100%' },
  barTitle: { ...size(22, 28, BAR_TITLE_SCALE), flex: 1, minWidth: 0 },
});

const useTones = makeStyles((colors) => ({
  ink: { color: colors.ink },
  muted: { color: colors.muted },
  accent: { color: colors.accent },
  onAccent: { color: colors.onAccent },
  attention: { color: colors.attention },
  danger: { color: colors.danger },
}));

export interface TextProps extends NativeTextProps {
  variant?: keyof typeof typeStyles;
  tone?: Tone;
}

function LiveText(props: NativeTextProps) {
  useAnnouncement(
    Children.toArray(props.children)
      .filter((part) => typeof part !== 'object')
      .join(''),
  );
  return <NativeText {...props} />;
}

export function Text({ variant = 'body', tone = 'ink', style, ...props }: TextProps) {
  const tones = useTones();
  const Kind = props['aria-live'] ? LiveText : NativeText;
  return (
    <Kind
      maxFontSizeMultiplier={variant === 'display' ? DISPLAY_SCALE : undefined}
      style={[typeStyles[variant], styles.shrink, tones[tone], style]}
      {...props}
    />
  );
}

const HEADING_VARIANTS = { 1: 'title', 2: 'title', 3: 'subtitle' } as const;

export function Heading({ level = 2, ...props }: TextProps & { level?: 1 | 2 | 3 }) {
  return <Text role="heading" aria-level={level} variant={HEADING_VARIANTS[level]} {...props} />;
}

/** The title of a screen or sheet. It never scrolls away, so it grows less than other text. */
export function BarTitle(props: TextProps & { level: 1 | 2 }) {
  return <Heading maxFontSizeMultiplier={BAR_TITLE_SCALE} style={styles.barTitle} {...props} />;
}

/** A quiet centered line, as above a footer's button. */
export function Footnote(props: TextProps) {
  return <Text variant="small" tone="muted" style={{ textAlign: 'center' }} {...props} />;
}
