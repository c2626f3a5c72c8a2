import { Icon, type IconShape } from './icon';
import { Row } from './layout';
import { Text } from './text';
import { useColors } from './theme';
import { radius, space, WASHES, type Wash } from './tokens';

interface TagProps {
  label: string;
  tone?: Wash;
  icon?: IconShape;
}

export function Tag({ label, tone = 'muted', icon }: TagProps) {
  const backgroundColor = useColors()[WASHES[tone]];
  return (
    <Row gap="xs" style={[shape, { backgroundColor }]}>
      {icon && <Icon shape={icon} tone={tone} size={14} />}
      <Text variant="label" tone={tone}>
        {label}
      </Text>
    </Row>
  );
}

const shape = {
  maxWidth: '100%',
  paddingHorizontal: space.sm,
  paddingVertical: space.xs,
  borderRadius: radius.sm,
} as const;
