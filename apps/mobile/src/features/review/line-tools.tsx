import { HEADLINE_ID, type Line } from '@honest-resume/core/resume';
import { useEngine } from '@/on-demand';
import { Button, IconButton } from '@/ui/button';
import { ArrowDownIcon, ArrowUpIcon, EyeOffIcon, PencilIcon, Undo2Icon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Quote } from '@/ui/quote';
import { Labeled } from '@/ui/section';
import { showToast } from '@/ui/toast';
import { hideLine, listOf, move, unwording, withLineSaved } from './own-edits';
import { textsOf } from './review';
import type { ReviewHandle } from './use-review';
import { UnusedWording, WordingField } from './wording-field';

/** Moves a line or a section by one place. */
export function MoveButtons({ review, id }: { review: ReviewHandle; id: string }) {
  const engine = useEngine();
  const { ids } = listOf(engine, review.resume, id);
  const moveBy = (by: -1 | 1) => review.revise((old) => move(engine, old, id, by));
  return (
    ids.length > 1 && (
      <>
        <IconButton
          label="Move up"
          icon={ArrowUpIcon}
          tone="accent"
          disabled={id === ids[0]}
          onPress={() => moveBy(-1)}
        />
        <IconButton
          label="Move down"
          icon={ArrowDownIcon}
          tone="accent"
          disabled={id === ids.at(-1)}
          onPress={() => moveBy(1)}
        />
      </>
    )
  );
}

interface LineToolsProps {
  review: ReviewHandle;
  line: Line;
}

/** What the user can do with one line of the tailored copy. */
export function LineTools({ review, line }: LineToolsProps) {
  const engine = useEngine();
  const { id, text } = line;
  const { open, written, type } = review.typing;
  const [typed, earlier] = [open[id], written[id]];
  const word = (wording: string) => void review.word(id, wording);
  if (typed !== undefined)
    return <WordingField typed={typed} onType={(next) => type(id, next)} onUse={word} />;

  const unworded = unwording(engine, review.scored, id);
  async function hide() {
    if (await review.revise((old) => hideLine(engine, old, id))) showToast('Moved to “Left out”');
  }
  return (
    <>
      <Row wrap>
        <Button label="Edit" aria-label="Edit this line" icon={PencilIcon} onPress={() => type(id, text)} />
        {id !== HEADLINE_ID && (
          <>
            <Button label="Hide" icon={EyeOffIcon} onPress={hide} />
            <MoveButtons review={review} id={id} />
          </>
        )}
      </Row>
      {unworded && (
        <Row>
          <Button
            kind="quiet"
            label="Undo my edit"
            icon={Undo2Icon}
            onPress={() => review.actions.decide(unworded)}
          />
        </Row>
      )}
      {!!earlier && earlier !== text && <UnusedWording text={earlier} onUse={word} />}
      <SaveToResume review={review} line={line} />
    </>
  );
}

function SaveToResume({ review, line }: LineToolsProps) {
  const engine = useEngine();
  const { main } = review;
  const saved = line.id === HEADLINE_ID ? main?.headline : main && textsOf(main).get(line.id);
  if (!main || saved === line.text || !withLineSaved(engine, review.scored, main, line)) return null;
  async function save() {
    if (await review.saveToResume(line)) showToast('Saved to your main resume');
  }
  return (
    <Stack gap="none">
      {!!saved && (
        <Labeled label="Your main resume says" gap="xs">
          <Quote>{saved}</Quote>
        </Labeled>
      )}
      <Row>
        <Button kind="quiet" label="Save to my main resume" onPress={save} />
      </Row>
    </Stack>
  );
}
