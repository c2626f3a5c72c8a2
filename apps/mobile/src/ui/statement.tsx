import { Stack } from './layout';
import { Text } from './text';
import type { Tone } from './tokens';

interface StatementProps {
  title: string;
  detail?: string;
  /** Of the title. */
  tone?: Tone;
  /** Takes the room that its row has left. */
  grow?: boolean;
}

/** A few strong words, and a quiet line that explains them. */
export function Statement({ title, detail, tone, grow }: StatementProps) {
  return (
    <Stack gap="none" grow={grow}>
      <Text variant="strong" tone={tone}>
        {title}
      </Text>
      {!!detail && (
        <Text variant="small" tone="muted">
          {detail}
        </Text>
      )}
    </Stack>
  );
}
