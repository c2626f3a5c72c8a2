import { sumOf } from '@honest-resume/core/lists';
import type { Place } from '@honest-resume/core/scoring';
import { createContext, memo, use, useEffect, useRef, type ReactNode } from 'react';
import { View, type Role } from 'react-native';
import { moveFocus } from '@/ui/focus';
import { Icon } from '@/ui/icon';
import { HashIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { useGoTo } from '@/ui/pane';
import { Tappable } from '@/ui/tappable';
import { Text } from '@/ui/text';
import { makeStyles } from '@/ui/theme';
import { radius, space } from '@/ui/tokens';

export const CONTACT_ID = 'contact';

export const spotIdOf = (place: Place): string => ('id' in place ? place.id : place.kind);

export interface Selection {
  selectedId: string | undefined;
  /** Changes with every jump, so that a second jump to the same place scrolls again. */
  visit: number;
  /** Shown under the selected place. */
  note: ReactNode;
  pointsLost: ReadonlyMap<string, number>;
  /** Bullets that want a figure, whether or not that costs a point. */
  withoutFigure: ReadonlySet<string>;
  /** Set where the margin is empty, and so needs no key. */
  isUnmarked?: boolean;
  onSelect: (id: string, comeBack: () => void) => void;
}

export const SpotContext = createContext<Selection | undefined>(undefined);

interface SpotProps {
  id: string;
  /** Places within this one that have no spot of their own. */
  holds?: { id: string }[];
  role?: Role;
  children: ReactNode;
}

/** A place on the resume that a deduction can point to, with the points it lost in the margin. */
export function Spot({ id, holds = [], role, children }: SpotProps) {
  const styles = useStyles();
  const selection = use(SpotContext);
  if (!selection)
    return (
      <View role={role} style={styles.plain}>
        {children}
      </View>
    );

  const ids = [id, ...holds.map((held) => held.id)];
  const selected = ids.some((each) => each === selection.selectedId);
  const lost = sumOf(ids, (each) => selection.pointsLost.get(each) ?? 0);
  return (
    <TappableSpot
      {...{ id, role, lost }}
      lacksFigure={selection.withoutFigure.has(id)}
      open={selected ? selection : undefined}
      onSelect={selection.onSelect}
    >
      {children}
    </TappableSpot>
  );
}

interface TappableSpotProps extends Omit<SpotProps, 'holds'>, Pick<Selection, 'onSelect'> {
  lost: number;
  lacksFigure: boolean;
  /** Set for the selected spot. */
  open: Selection | undefined;
}

/** Every score makes a new selection, but only the spots that it changes are drawn again. */
const TappableSpot = memo(function TappableSpot({
  id,
  role,
  lost,
  lacksFigure,
  open,
  onSelect,
  children,
}: TappableSpotProps) {
  const styles = useStyles();
  const visit = open?.visit;
  const target = useRef<View>(null);
  const goTo = useGoTo();
  useEffect(() => {
    if (visit) goTo(target.current);
  }, [visit, goTo]);
  const comeBack = () => target.current && moveFocus(target.current);

  return (
    <View role={role} style={[styles.spot, open && styles.selected]}>
      <Tappable
        ref={target}
        style={styles.target}
        aria-expanded={!!open}
        onPress={() => onSelect(id, comeBack)}
      >
        <Row align="flex-start">
          <Stack gap="none" grow>
            {children}
          </Stack>
          {(lacksFigure || lost > 0) && (
            <Row wrap gap="xs" style={styles.margin}>
              {lacksFigure && <NoFigureMark />}
              {lost > 0 && (
                <Text variant="label" tone="attention">
                  −{lost}
                </Text>
              )}
            </Row>
          )}
        </Row>
      </Tappable>
      {open?.note}
    </View>
  );
});

export const NoFigureMark = () => (
  <View accessible role="img" aria-label="No figure yet">
    <Icon shape={HashIcon} tone="attention" size={16} />
  </View>
);

/** A selected spot's wash reaches past its text. */
export const OVERHANG = { marginHorizontal: -space.sm, paddingHorizontal: space.sm };

const useStyles = makeStyles((colors) => ({
  spot: { ...OVERHANG, borderRadius: radius.sm },
  plain: { paddingVertical: space.xs },
  margin: { maxWidth: '22%', justifyContent: 'flex-end' },
  target: { paddingVertical: space.sm },
  selected: { paddingBottom: space.sm, backgroundColor: colors.attentionWash },
}));
