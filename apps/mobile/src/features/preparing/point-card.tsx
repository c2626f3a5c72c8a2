import type { Point } from '@honest-resume/core/preparing';
import { memo, useState } from 'react';
import { Button } from '@/ui/button';
import { Field } from '@/ui/field';
import { PencilIcon } from '@/ui/icons';
import { Card, Row } from '@/ui/layout';
import { Quote } from '@/ui/quote';
import { Labeled } from '@/ui/section';
import { Statement } from '@/ui/statement';
import { Text } from '@/ui/text';

interface PointCardProps {
  point: Point;
  note: string | undefined;
  onNote: (title: string, note: string) => void;
}

export const PointCard = memo(function PointCard({ point, note, onNote }: PointCardProps) {
  const { title, line, job, lack, say, prompts } = point;
  const [isAdding, setAdding] = useState(false);
  return (
    <Card gap="sm" role="group" aria-label={title}>
      <Statement title={title} detail={lack ?? job} />
      {!!line && <Quote>{line}</Quote>}
      {!!say && (
        <Labeled label="The nearest true thing">
          <Text selectable>“{say}”</Text>
        </Labeled>
      )}
      {prompts.length > 0 && <Text>{prompts.join(' ')}</Text>}
      {isAdding || note !== undefined ? (
        <Field
          label="Your note"
          multiline
          autoFocus={isAdding}
          value={note ?? ''}
          onChangeText={(text) => onNote(title, text)}
        />
      ) : (
        <Row>
          <Button kind="quiet" label="Add a note" icon={PencilIcon} onPress={() => setAdding(true)} />
        </Row>
      )}
    </Card>
  );
});
