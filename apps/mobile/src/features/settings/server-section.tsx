import { InputError } from '@honest-resume/core/errors';
import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';
import { Button } from '@/ui/button';
import { messageOf } from '@/ui/error-notice';
import { Field } from '@/ui/field';
import { Card, Row } from '@/ui/layout';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';
import { showToast } from '@/ui/toast';
import { createServerClient } from '../plan/server-client';
import { useOwnServer } from '../plan/use-account';

async function checkedAddress(typed: string): Promise<string> {
  const address = /^https?:\/\//i.test(typed.trim()) ? typed.trim() : `http://${typed.trim()}`;
  if (await createServerClient(address).localStatus()) return address;
  throw new InputError('not-local', 'That is not an Honest Resume server in local mode.');
}

export function ServerSection() {
  const [address, setAddress] = useOwnServer();
  const [typed, setTyped] = useState('');
  const connect = useMutation({
    mutationFn: (text: string) => checkedAddress(text).then(setAddress),
    onSuccess: () => showToast('Connected'),
  });
  return (
    <Section title="Your own server">
      <Card>
        {address ? (
          <>
            <Text>Tailoring goes to {address.split('#')[0]}</Text>
            <Row>
              <Button label="Disconnect" onPress={() => setAddress('')} />
            </Row>
          </>
        ) : (
          <>
            <Field
              label="Server address"
              hint="Run Honest Resume on your own computer and tailoring is free. Enter the whole address that it prints for phones, with its pairing token."
              inputMode="url"
              autoCapitalize="none"
              autoCorrect={false}
              value={typed}
              problem={connect.error ? messageOf(connect.error) : undefined}
              onChangeText={setTyped}
              onSubmitEditing={() => connect.mutate(typed)}
            />
            <Row>
              <Button
                label="Connect"
                disabled={!typed.trim()}
                busy={connect.isPending}
                onPress={() => connect.mutate(typed)}
              />
            </Row>
          </>
        )}
      </Card>
    </Section>
  );
}
