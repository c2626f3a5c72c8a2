import type { ReactNode } from 'react';
import { useAnnouncement } from './announce';
import { Icon, type IconShape } from './icon';
import { InfoIcon, TriangleAlertIcon } from './icons';
import { Row, Stack } from './layout';
import { Text } from './text';
import { useColors } from './theme';
import { radius, space, WASHES, type Wash } from './tokens';

interface NoticeProps {
  title?: string;
  message: string;
  /** `attention` is announced to screen readers at once. */
  tone?: Wash;
  icon?: IconShape;
  /** Buttons. */
  children?: ReactNode;
}

export function Notice({ title, message, tone = 'muted', icon, children }: NoticeProps) {
  const backgroundColor = useColors()[WASHES[tone]];
  const urgent = tone === 'attention';
  useAnnouncement(urgent ? [title, message].filter(Boolean).join('. ') : undefined);
  return (
    <Row
      role={urgent ? 'alert' : undefined}
      aria-live={urgent ? 'assertive' : undefined}
      align="flex-start"
      style={[shape, { backgroundColor }]}
    >
      <Icon shape={icon ?? (urgent ? TriangleAlertIcon : InfoIcon)} tone={tone} />
      <Stack gap="xs" grow>
        {!!title && <Text variant="label">{title}</Text>}
        <Text variant="small">{message}</Text>
        {!!children && <Row wrap>{children}</Row>}
      </Stack>
    </Row>
  );
}

const shape = { padding: space.md, borderRadius: radius.sm };
