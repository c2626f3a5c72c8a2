import { View } from 'react-native';
import { CHOICE_KEYS } from './focus';
import { Icon } from './icon';
import { CheckIcon } from './icons';
import { Statement } from './statement';
import { Tappable } from './tappable';
import { makeStyles } from './theme';
import { radius, space } from './tokens';

interface ToggleProps {
  label: string;
  detail: string;
  value: boolean;
  onChange: (value: boolean) => void;
}

/** A switch whose whole row is the target. */
export function Toggle({ label, detail, value, onChange }: ToggleProps) {
  const styles = useStyles();
  return (
    <Tappable
      role="switch"
      {...CHOICE_KEYS}
      aria-checked={value}
      onPress={() => onChange(!value)}
      style={styles.row}
    >
      <Statement grow title={label} detail={detail} />
      <View style={[styles.track, value && styles.on]}>
        <View style={styles.thumb}>{value && <Icon shape={CheckIcon} tone="accent" size={16} />}</View>
      </View>
    </Tappable>
  );
}

const useStyles = makeStyles((colors) => ({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  track: { width: 50, padding: 3, borderRadius: radius.round, backgroundColor: colors.outline },
  on: { alignItems: 'flex-end', backgroundColor: colors.accent },
  thumb: {
    width: 24,
    height: 24,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.round,
    backgroundColor: colors.sheet,
  },
}));
