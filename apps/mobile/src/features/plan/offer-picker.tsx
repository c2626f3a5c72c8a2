import type { PlanName } from '@honest-resume/core/contract';
import { CHOICE_KEYS } from '@/ui/focus';
import { Icon } from '@/ui/icon';
import { CircleCheckIcon, CircleIcon } from '@/ui/icons';
import { Stack } from '@/ui/layout';
import { Tappable } from '@/ui/tappable';
import { Text } from '@/ui/text';
import { makeStyles } from '@/ui/theme';
import { radius, space } from '@/ui/tokens';
import type { Offer } from './entitlement';
import { PLAN_LENGTHS, PLAN_NAMES } from './wording';

interface OfferPickerProps {
  offers: Offer[];
  chosen: PlanName;
  owned: PlanName | undefined;
  onChoose: (plan: PlanName) => void;
}

export function OfferPicker({ offers, chosen, owned, onChoose }: OfferPickerProps) {
  const styles = useStyles();
  return (
    <Stack role="radiogroup" aria-label="Plan" gap="sm">
      {offers.map(({ plan, price }) => (
        <Tappable
          key={plan}
          role="radio"
          {...CHOICE_KEYS}
          aria-checked={plan === chosen}
          onPress={() => onChoose(plan)}
          style={[styles.offer, plan === chosen && styles.chosen]}
        >
          <Icon
            shape={plan === chosen ? CircleCheckIcon : CircleIcon}
            tone={plan === chosen ? 'accent' : 'muted'}
          />
          <Stack gap="none" style={styles.name}>
            <Text variant="strong">{PLAN_NAMES[plan]}</Text>
            <Text variant="small" tone="muted">
              {plan === owned ? 'Your plan now' : `Renews every ${PLAN_LENGTHS[plan]}`}
            </Text>
          </Stack>
          <Text variant="title">
            {price}
            <Text variant="small" tone="muted">{` a ${PLAN_LENGTHS[plan]}`}</Text>
          </Text>
        </Tappable>
      ))}
    </Stack>
  );
}

const useStyles = makeStyles((colors) => ({
  offer: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-start',
    gap: space.md,
    padding: space.md,
    borderWidth: 1,
    borderRadius: radius.md,
    borderColor: colors.outline,
    backgroundColor: colors.sheet,
  },
  chosen: { borderColor: colors.accent, backgroundColor: colors.accentWash },
  name: { flexGrow: 1, flexShrink: 1 },
}));
