import { useState } from 'react';
import { Button, IconButton } from '@/ui/button';
import { Field } from '@/ui/field';
import { PencilIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Sheet } from '@/ui/sheet';
import { Heading, Text } from '@/ui/text';
import type { ProgressProps } from './progress';
import { headlineOf } from './wording';

/** An application's title and company, which can be corrected. Its scores keep the title that they were made for. */
export function PostingHeading({ application, update }: ProgressProps) {
  const [correcting, setCorrecting] = useState(false);
  const { title, company } = application;
  const close = () => setCorrecting(false);
  return (
    <Row align="flex-start">
      <Stack gap="none" grow>
        <Heading>{headlineOf(application)}</Heading>
        {!!company && <Text tone="muted">{company}</Text>}
      </Stack>
      <IconButton
        label="Correct the title or company"
        icon={PencilIcon}
        tone="muted"
        onPress={() => setCorrecting(true)}
      />
      {correcting && (
        <Sheet
          title="Title and company"
          onClose={close}
          footer={<Button kind="primary" label="Done" onPress={close} />}
        >
          <Field
            label="Job title"
            value={title}
            onChangeText={(title) => update((old) => ({ ...old, title }))}
          />
          <Field
            label="Company"
            value={company}
            onChangeText={(company) => update((old) => ({ ...old, company }))}
          />
        </Sheet>
      )}
    </Row>
  );
}
