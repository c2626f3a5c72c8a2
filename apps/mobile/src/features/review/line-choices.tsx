import type { Change } from '@honest-resume/core/tailoring';
import { Fragment } from 'react';
import { Button } from '@/ui/button';
import { Row, Rule, Stack } from '@/ui/layout';
import { Text } from '@/ui/text';
import type { CardProps } from './change-controls';

const WORDS = {
  remove: { title: 'Leave out of this application', decline: 'Keep', declined: 'Kept.', take: 'Cut' },
  addSkill: { title: 'Add to your skills', decline: 'Skip', declined: 'Not added.', take: 'Add' },
};

/** A job's cuts, or the skills to add: decided at one go, though any line can be taken out of it. */
export function LineChoices({ card, decisions, actions }: CardProps) {
  const isCut = card.changes[0].kind === 'remove';
  const words = isCut ? WORDS.remove : WORDS.addSkill;

  function row({ id, before, after, explanation }: Change) {
    const decision = decisions[id];
    const text = isCut ? before : (decision?.text ?? after);
    const isDeclined = decision?.accepted === false;
    const label = isDeclined ? words.take : words.decline;
    return (
      <Row align="flex-start">
        <Stack gap="none" grow>
          <Text style={isCut && decision?.accepted && struck}>{text}</Text>
          <Text variant="small" tone={isDeclined ? 'accent' : 'muted'}>
            {isDeclined ? words.declined : explanation}
          </Text>
        </Stack>
        {actions && card.changes.length > 1 && (
          <Button
            kind="quiet"
            label={label}
            aria-label={`${label}: ${text}`}
            onPress={() => actions.decide({ [id]: { accepted: isDeclined } })}
          />
        )}
      </Row>
    );
  }

  return (
    <Stack gap="sm">
      <Text variant="label" tone="muted">
        {words.title}
      </Text>
      {card.changes.map((change, at) => (
        <Fragment key={change.id}>
          {at > 0 && <Rule />}
          {row(change)}
        </Fragment>
      ))}
    </Stack>
  );
}

const struck = { textDecorationLine: 'line-through' } as const;
