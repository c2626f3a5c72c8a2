import { StyleSheet, Text, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';
import { useColors } from './theme';
import { SERIF } from './tokens';

interface ScoreRingProps {
  /** Null before the first score. */
  score: number | null;
  outOf?: number;
  label?: string;
  size?: number;
}

export function ScoreRing({ score, outOf = 100, label = 'Score', size = 120 }: ScoreRingProps) {
  const colors = useColors();
  const strokeWidth = Math.max(4, size / 13);
  const ring = { cx: size / 2, cy: size / 2, r: (size - strokeWidth) / 2, strokeWidth, fill: 'none' };
  const length = 2 * Math.PI * ring.r;
  return (
    <View
      accessible
      role="img"
      aria-label={score === null ? 'Not scored yet' : `${label}: ${score} out of ${outOf}`}
      style={[styles.middle, { width: size, height: size }]}
    >
      <View style={styles.fromTop}>
        <Svg width={size} height={size}>
          <Circle {...ring} stroke={colors.rule} />
          <Circle
            {...ring}
            stroke={colors.accent}
            strokeDasharray={[(length * (score ?? 0)) / outOf, length]}
          />
        </Svg>
      </View>
      <Text allowFontScaling={false} style={{ fontFamily: SERIF, fontSize: size * 0.38, color: colors.ink }}>
        {score ?? '–'}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  middle: { alignItems: 'center', justifyContent: 'center' },
  fromTop: { position: 'absolute', transform: [{ rotate: '-90deg' }] },
});
