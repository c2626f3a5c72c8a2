import { View } from 'react-native';
import { makeStyles } from './theme';
import { radius } from './tokens';

export function Bar({ label, value, max }: { label: string; value: number; max: number }) {
  const styles = useStyles();
  return (
    <View
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={max}
      aria-valuenow={value}
      style={styles.track}
    >
      <View style={[styles.fill, { width: `${(100 * value) / max}%` }]} />
    </View>
  );
}

/** `progress` is from 0 to 1. Without any, nothing shows. */
export const ProgressBar = ({ progress }: { progress: number | undefined }) =>
  progress !== undefined && <Bar label="Progress" value={Math.round(100 * progress)} max={100} />;

const useStyles = makeStyles((colors) => ({
  track: { height: 6, borderRadius: radius.round, backgroundColor: colors.rule, overflow: 'hidden' },
  fill: { height: '100%', backgroundColor: colors.accent },
}));
