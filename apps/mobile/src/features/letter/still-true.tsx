import type { LetterParagraph } from '@honest-resume/core/tailoring';
import { useEngine } from '@/on-demand';
import { Button } from '@/ui/button';
import { CheckIcon, XIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { Text } from '@/ui/text';
import { makeStyles } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { NewWords } from '../review/diffs';

interface StillTrueProps {
  before: string;
  reworded: NonNullable<LetterParagraph['reworded']>;
  onAnswer: (isTrue: boolean) => void;
}

/** A model's wording of a paragraph, which only the user can vouch for. */
export function StillTrue({ before, reworded: { sentences, question, dropped }, onAnswer }: StillTrueProps) {
  const { sentencesText } = useEngine();
  return (
    <Stack gap="sm" style={useStyles().aside}>
      <Stack gap="none">
        <Text variant="strong" tone="attention">
          {question}
        </Text>
        <Text variant="small" tone="muted">
          The paragraph above, in a model’s words. It is used only if you say yes.
        </Text>
      </Stack>
      <Text>
        <NewWords before={before} after={sentencesText(sentences)} />
      </Text>
      {dropped.length > 0 && (
        <Notice message={`No longer says ${dropped.map((phrase) => `“${phrase}”`).join(', ')}.`} />
      )}
      <Row wrap>
        <Button grow label="Yes" icon={CheckIcon} onPress={() => onAnswer(true)} />
        <Button grow label="No" icon={XIcon} onPress={() => onAnswer(false)} />
      </Row>
    </Stack>
  );
}

const useStyles = makeStyles((colors) => ({
  aside: { marginBottom: space.md, paddingLeft: space.md, borderLeftWidth: 2, borderColor: colors.attention },
}));
