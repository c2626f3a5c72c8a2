import type { ReactNode } from 'react';
import { Stack } from './layout';
import { Heading, Text } from './text';
import type { Space } from './tokens';

interface SectionProps {
  title: string;
  level?: 2 | 3;
  /** A quiet line under the title. */
  hint?: string;
  /** Screen readers list it among the screen's landmarks. */
  landmark?: boolean;
  children: ReactNode;
}

/** A part of a screen, under its heading. */
export function Section({ title, level, hint, landmark, children }: SectionProps) {
  return (
    <Stack {...(landmark && { role: 'region', 'aria-label': title })}>
      <Stack gap="xs">
        <Heading level={level}>{title}</Heading>
        {!!hint && (
          <Text variant="small" tone="muted">
            {hint}
          </Text>
        )}
      </Stack>
      {children}
    </Stack>
  );
}

interface LabeledProps {
  label: string;
  gap?: Space;
  children: ReactNode;
}

/** A value or a control, under a small label. */
export function Labeled({ label, gap = 'none', children }: LabeledProps) {
  return (
    <Stack gap={gap}>
      <Text variant="label" tone="muted">
        {label}
      </Text>
      {children}
    </Stack>
  );
}
