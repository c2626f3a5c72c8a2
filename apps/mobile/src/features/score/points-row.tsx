import type { Deduction } from '@honest-resume/core/scoring';
import { useRef } from 'react';
import type { View } from 'react-native';
import { Icon } from '@/ui/icon';
import { ChevronRightIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { useGoTo } from '@/ui/pane';
import { Quote } from '@/ui/quote';
import { Tappable } from '@/ui/tappable';
import { Text } from '@/ui/text';

export type OpenPlace = (remark: Pick<Deduction, 'part' | 'place'>, comeBack: () => void) => void;

interface PointsRowProps {
  /** Below 0 for points lost. */
  points: number;
  /** The points are only the most that can be won. */
  upTo?: boolean;
  message: string;
  quote?: string | null;
  /** Is given a way to come back to this row. */
  onPress: (comeBack: () => void) => void;
}

/** A remark with its points in the margin. */
export function PointsRow({ points, upTo, message, quote, onPress }: PointsRowProps) {
  const row = useRef<View>(null);
  const goTo = useGoTo();
  return (
    <Tappable ref={row} onPress={() => onPress(() => goTo(row.current))}>
      <Row align="flex-start">
        <Stack gap="none" style={margin}>
          {upTo && (
            <Text variant="small" tone="accent">
              up to
            </Text>
          )}
          <Text variant="subtitle" tone={points < 0 ? 'attention' : 'accent'}>
            {points < 0 ? `−${-points}` : `+${points}`}
          </Text>
        </Stack>
        <Stack gap="xs" grow>
          <Text>{message}</Text>
          {!!quote && <Quote>{quote}</Quote>}
        </Stack>
        <Icon shape={ChevronRightIcon} tone="muted" size={18} />
      </Row>
    </Tappable>
  );
}

const margin = { minWidth: 36, flexShrink: 0 };
