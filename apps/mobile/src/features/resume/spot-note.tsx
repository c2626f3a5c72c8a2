import { linesOf, updateLine } from '@honest-resume/core/resume';
import type { Deduction } from '@honest-resume/core/scoring';
import { router } from 'expo-router';
import type { SavedResumeHandle } from '@/storage/use-saved-resume';
import { Button } from '@/ui/button';
import { Field } from '@/ui/field';
import { CheckIcon, HashIcon, PencilIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';

interface SpotNoteProps {
  resume: SavedResumeHandle;
  id: string;
  deductions: Deduction[];
  lacksFigure: boolean;
  total: number;
  onDone: () => void;
}

/** What a place lost, what would win it back, and the means to do it there. */
export function SpotNote({
  resume: { saved, edit },
  id,
  deductions,
  lacksFigure,
  total,
  onDone,
}: SpotNoteProps) {
  const line = linesOf(saved.content).find((placed) => placed.line.id === id)?.line;
  const needsFigure = lacksFigure || (line && deductions.some(({ part }) => part === 'quantification'));

  return (
    <Stack gap="sm" style={{ paddingTop: space.sm }}>
      {line && (
        <Field
          multiline
          label="Edit this line"
          value={line.text}
          onChangeText={(text) => edit((resume) => updateLine(resume, id, { text }))}
        />
      )}
      {deductions.map(({ points, message, remedy }, index) => (
        <Row key={index} align="flex-start">
          <Text variant="label" tone="attention" style={{ minWidth: 24, flexShrink: 0 }}>
            −{points}
          </Text>
          <Text variant="small">
            {message} <Text variant="label">{remedy}</Text>
          </Text>
        </Row>
      ))}
      <Row wrap>
        {needsFigure && (
          <Button
            icon={HashIcon}
            label="Add a number"
            onPress={() => router.push({ pathname: `/resume/${saved.id}/numbers`, params: { line: id } })}
          />
        )}
        {!line && (
          <Button
            icon={PencilIcon}
            label="Edit"
            onPress={() => router.push({ pathname: `/resume/${saved.id}/edit`, params: { show: id } })}
          />
        )}
        <Button icon={CheckIcon} label="Done" onPress={onDone} />
        <Text variant="label" aria-live="polite">
          Score now {total}
        </Text>
      </Row>
    </Stack>
  );
}
