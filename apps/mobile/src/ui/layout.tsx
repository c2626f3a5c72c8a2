import { Platform, StyleSheet, View, type ViewProps, type ViewStyle } from 'react-native';
import { makeStyles } from './theme';
import { radius, space, type Colors, type Space } from './tokens';

// On the web, a style from a sheet is a class. Any other is worked out again for each view, at each render.
const GAPS = StyleSheet.create(
  Object.fromEntries(Object.entries(space).map(([name, gap]) => [name, { gap }])),
);
const ALIGNMENTS = StyleSheet.create({
  center: { alignItems: 'center' },
  'flex-start': { alignItems: 'flex-start' },
  baseline: { alignItems: 'baseline' },
});

interface StackProps extends ViewProps {
  gap?: Space;
  /** Takes the room that its row has left. */
  grow?: boolean;
  /** For a part of a long screen that keeps its height: a browser measures it once, then skips it until it comes near. */
  lazy?: boolean;
}

export function Stack({ gap = 'md', grow, lazy, style, ...props }: StackProps) {
  const styles = useStyles();
  return <View style={[GAPS[gap], grow && styles.grow, lazy && styles.lazy, style]} {...props} />;
}

interface RowProps extends StackProps {
  wrap?: boolean;
  spread?: boolean;
  align?: keyof typeof ALIGNMENTS;
}

export function Row({ gap = 'sm', wrap, spread, align = 'center', style, ...props }: RowProps) {
  const styles = useStyles();
  const rowStyle = [styles.row, ALIGNMENTS[align], wrap && styles.wrap, spread && styles.spread, style];
  return <Stack gap={gap} style={rowStyle} {...props} />;
}

export function Card({ style, ...props }: StackProps) {
  const styles = useStyles();
  return <Stack style={[styles.card, style]} {...props} />;
}

export function Rule() {
  return <View style={useStyles().rule} />;
}

export const cardStyle = (colors: Colors): ViewStyle => ({
  padding: space.lg,
  borderRadius: radius.md,
  borderWidth: 1,
  borderColor: colors.rule,
  backgroundColor: colors.sheet,
});

// Its first frames are laid out in full, so the browser remembers its true height and a jump past it lands right.
const LAZY = {
  contentVisibility: 'auto',
  containIntrinsicHeight: 'auto 240px',
  animationKeyframes: { from: { contentVisibility: 'visible' } },
  animationDuration: '100ms',
};

const useStyles = makeStyles((colors) => ({
  grow: { flex: 1, minWidth: 0 },
  row: { flexDirection: 'row' },
  wrap: { flexWrap: 'wrap' },
  spread: { justifyContent: 'space-between' },
  card: cardStyle(colors),
  lazy: Platform.select({ web: LAZY as ViewStyle, default: {} }),
  rule: { height: 1, backgroundColor: colors.rule },
}));
