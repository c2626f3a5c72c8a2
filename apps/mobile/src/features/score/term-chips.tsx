import type { TermMatch } from '@honest-resume/core/evidence';
import { CheckIcon, CircleQuestionMarkIcon, PencilIcon, XIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Tag } from '@/ui/tag';
import { Tappable } from '@/ui/tappable';
import { Text } from '@/ui/text';

const GROUPS = [
  { state: 'found', title: 'Found', tone: 'accent', icon: CheckIcon },
  { state: 'saidDifferently', title: 'Said differently', tone: 'attention', icon: PencilIcon },
  { state: 'question', title: 'To confirm', tone: 'attention', icon: CircleQuestionMarkIcon },
  { state: 'missing', title: 'Missing', tone: 'muted', icon: XIcon },
] as const;

interface TermChipsProps {
  matches: TermMatch[];
  onPress?: (match: TermMatch) => void;
}

export function TermChips({ matches, onPress }: TermChipsProps) {
  return GROUPS.map(({ state, title, tone, icon }) => {
    const group = matches.filter((match) => match.state === state);
    if (group.length === 0) return null;
    return (
      <Stack key={state} role="group" aria-label={title} gap={onPress ? 'none' : 'sm'}>
        <Text variant="label" tone="muted">
          {title} ({group.length})
        </Text>
        <Row wrap style={onPress && { rowGap: 0 }}>
          {group.map((match) => {
            const tag = (
              <Tag key={match.term.id} label={match.term.wordings.join(' or ')} tone={tone} icon={icon} />
            );
            return onPress ? (
              <Tappable key={match.term.id} onPress={() => onPress(match)}>
                {tag}
              </Tappable>
            ) : (
              tag
            );
          })}
        </Row>
      </Stack>
    );
  });
}
