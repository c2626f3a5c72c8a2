import { linesOf, updateLine, type Line } from '@honest-resume/core/resume';
import { router } from 'expo-router';
import { memo, useDeferredValue } from 'react';
import type { SavedResume } from '@/storage/resumes';
import type { SavedResumeHandle } from '@/storage/use-saved-resume';
import { Button } from '@/ui/button';
import { Field } from '@/ui/field';
import { CheckIcon, HashIcon, PencilIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import type { OwnScore } from './own-score';
import { spotIdOf } from './spot';
import { useRouteResume } from './use-route-resume';
import { useTidyOnLeaving } from './use-tidy';

interface SpotNoteProps {
  id: string;
  own: OwnScore;
  onDone: () => void;
}

/** What a place lost, what would win it back, and the means to do it there. */
export function SpotNote(props: SpotNoteProps) {
  const resume = useRouteResume();
  const { saved } = useDeferredValue(resume);
  const line = linesOf(resume.saved.content).find((placed) => placed.line.id === props.id)?.line;
  return (
    <Stack gap="sm" style={{ paddingTop: space.sm }}>
      {line && <LineField key={line.id} resume={resume} line={line} />}
      <Remarks {...props} saved={saved} isLine={!!line} />
    </Stack>
  );
}

function LineField({ resume: { saved, edit }, line }: { resume: SavedResumeHandle; line: Line }) {
  useTidyOnLeaving(saved.id);
  return (
    <Field
      multiline
      label="Edit this line"
      value={line.text}
      onChangeText={(text) => edit((resume) => updateLine(resume, line.id, { text }))}
    />
  );
}

type RemarksProps = SpotNoteProps & { saved: SavedResume; isLine: boolean };

const Remarks = memo(function Remarks({
  id,
  own: { score, withoutFigure },
  saved,
  isLine,
  onDone,
}: RemarksProps) {
  // A list of skills is one spot, whose margin adds up what its skills lost.
  const skillIds = linesOf(saved.content).flatMap(({ line, group }) => (group?.id === id ? line.id : []));
  const deductions = score.deductions.filter(({ place }) => [id, ...skillIds].includes(spotIdOf(place)));
  const needsFigure =
    withoutFigure.has(id) || (isLine && deductions.some(({ part }) => part === 'quantification'));
  return (
    <>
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
        {!isLine && (
          <Button
            icon={PencilIcon}
            label="Edit"
            onPress={() => router.push({ pathname: `/resume/${saved.id}/edit`, params: { show: id } })}
          />
        )}
        <Button icon={CheckIcon} label="Done" onPress={onDone} />
        <Text variant="label" aria-live="polite">
          Score now {score.total}
        </Text>
      </Row>
    </>
  );
});
