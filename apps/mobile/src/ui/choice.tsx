import { CHOICE_KEYS } from './focus';
import { Icon } from './icon';
import { CheckIcon } from './icons';
import { Row } from './layout';
import { Tappable } from './tappable';
import { Text } from './text';
import { makeStyles } from './theme';
import { radius, space } from './tokens';

interface ChoiceProps<T extends string> {
  label: string;
  /** Each value with its label. */
  options: Partial<Record<T, string>>;
  value: T | undefined;
  onChange: (value: T) => void;
}

/** One of a few options, all in view. */
export function Choice<T extends string>({ label, options, value, onChange }: ChoiceProps<T>) {
  const styles = useStyles();
  return (
    <Row role="radiogroup" aria-label={label} wrap>
      {(Object.keys(options) as T[]).map((option) => {
        const chosen = option === value;
        return (
          <Tappable
            key={option}
            role="radio"
            {...CHOICE_KEYS}
            aria-checked={chosen}
            onPress={() => onChange(option)}
            style={[styles.option, chosen && styles.chosen]}
          >
            {chosen && <Icon shape={CheckIcon} tone="accent" size={16} />}
            <Text variant="label" tone={chosen ? 'accent' : 'ink'}>
              {options[option]}
            </Text>
          </Tappable>
        );
      })}
    </Row>
  );
}

const useStyles = makeStyles((colors) => ({
  option: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingHorizontal: space.md,
    borderWidth: 1,
    borderRadius: radius.sm,
    borderColor: colors.outline,
  },
  chosen: { borderColor: colors.accent, backgroundColor: colors.accentWash },
}));
