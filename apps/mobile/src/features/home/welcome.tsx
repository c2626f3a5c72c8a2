import { Icon } from '@/ui/icon';
import { ListChecksIcon, LockIcon, ShieldCheckIcon } from '@/ui/icons';
import { Row, Rule, Stack } from '@/ui/layout';
import { Heading, Text } from '@/ui/text';
import { ImportOptions } from '../import/import-options';

const PROMISES = [
  { icon: LockIcon, text: 'Read and scored on this device. No account.' },
  { icon: ShieldCheckIcon, text: 'Tailored from your own facts. You approve each change.' },
  { icon: ListChecksIcon, text: 'Scoring, editing and export are always free.' },
];

export function Welcome() {
  return (
    <>
      <Stack gap="sm">
        <Heading variant="display" style={{ maxWidth: 480 }}>
          See every point your resume loses, and why.
        </Heading>
        <Text tone="muted">Bring in your resume, whichever way is easiest.</Text>
      </Stack>
      <ImportOptions navigation="push" />
      <Stack>
        <Rule />
        {PROMISES.map(({ icon, text }) => (
          <Row key={text} gap="md">
            <Icon shape={icon} tone="muted" size={18} />
            <Text variant="small" tone="muted">
              {text}
            </Text>
          </Row>
        ))}
      </Stack>
    </>
  );
}
