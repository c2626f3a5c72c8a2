import { Button, IconButton } from '@/ui/button';
import { ArrowDownIcon, ArrowUpIcon, TrashIcon } from '@/ui/icons';
import { Card, Row, Stack } from '@/ui/layout';
import { Heading, Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { Picture } from '../pictures/picture';

interface PageCardProps {
  jpeg: Uint8Array;
  number: number;
  disabled: boolean;
  /** Undefined at the top, and at the bottom. */
  onUp?: () => void;
  onDown?: () => void;
  onRemove: () => void;
  /** Given where the page could not be read. */
  onRetake?: () => void;
}

export function PageCard({ jpeg, number, disabled, onUp, onDown, onRemove, onRetake }: PageCardProps) {
  const name = `page ${number}`;
  return (
    <Card role="group" aria-label={`Page ${number}`} style={card}>
      <Row gap="lg">
        <Picture jpeg={jpeg} label={`Photo of ${name}`} style={thumbnail} />
        <Stack gap="xs" grow>
          <Heading variant="subtitle">Page {number}</Heading>
          {onRetake && (
            <Text variant="small" tone="danger">
              Could not be read
            </Text>
          )}
          <Row gap="none" wrap style={buttons}>
            <IconButton
              label={`Move ${name} up`}
              icon={ArrowUpIcon}
              disabled={disabled || !onUp}
              onPress={onUp}
            />
            <IconButton
              label={`Move ${name} down`}
              icon={ArrowDownIcon}
              disabled={disabled || !onDown}
              onPress={onDown}
            />
            <IconButton
              label={`Remove ${name}`}
              icon={TrashIcon}
              tone="danger"
              disabled={disabled}
              onPress={onRemove}
            />
          </Row>
        </Stack>
      </Row>
      {onRetake && <Button label={`Retake ${name}`} disabled={disabled} onPress={onRetake} />}
    </Card>
  );
}

const card = { padding: space.md };
const thumbnail = { width: 84, aspectRatio: 3 / 4 };
// Lines the first icon up with the heading.
const buttons = { marginLeft: -space.md };
