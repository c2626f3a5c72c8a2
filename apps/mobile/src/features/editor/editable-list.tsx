import { memo, useCallback, useState, type ComponentType, type ReactNode } from 'react';
import { Button, IconButton } from '@/ui/button';
import { ArrowDownIcon, ArrowUpIcon, ChevronUpIcon, EllipsisIcon, TrashIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { ScrollHere } from '@/ui/pane';
import { useEditorTools } from './editor-context';

/** Updaters keep their identity, so that a keystroke redraws only the item that it changes. */
export type Updater<T> = (change: (value: T) => T) => void;

export const useMemberUpdater = <T, K extends keyof T>(update: Updater<T>, key: K): Updater<T[K]> =>
  useCallback((change) => update((value) => ({ ...value, [key]: change(value[key]) })), [update, key]);

export interface ItemProps<T, Shared> {
  item: T;
  update: Updater<T>;
  /** "Role 2". */
  name: string;
  index: number;
  last: boolean;
  /** Lays out the item's first row beside its options button, with the options below. */
  head: (content: ReactNode, moreOptions?: () => ReactNode) => ReactNode;
  shared: Shared;
}

interface ListProps<T, Shared> {
  update: Updater<T[]>;
  noun: string;
  Item: ComponentType<ItemProps<T, Shared>>;
  shared: Shared;
}

/** Items that can be edited, reordered and deleted. */
export function EditableList<T extends { id: string }, Shared>({
  items,
  ...list
}: ListProps<T, Shared> & { items: T[] }) {
  return items.map((item, index) => (
    <MemoizedItem key={item.id} item={item} index={index} last={index === items.length - 1} {...list} />
  ));
}

function moved<T>(items: T[], from: number, to: number): T[] {
  const result = [...items];
  result.splice(to, 0, ...result.splice(from, 1));
  return result;
}

function ListItem<T extends { id: string }, Shared>(
  props: ListProps<T, Shared> & { item: T; index: number; last: boolean },
) {
  const { item, index, last, update, noun, Item, shared } = props;
  const { id } = item;
  const { shownId } = useEditorTools();
  const [open, setOpen] = useState(false);
  const updateItem: Updater<T> = useCallback(
    (change) => update((items) => items.map((each) => (each.id === id ? change(each) : each))),
    [update, id],
  );
  const name = `${noun} ${index + 1}`;

  const head = (content: ReactNode, moreOptions?: () => ReactNode) => (
    <Stack gap="sm">
      {shownId === id && <ScrollHere />}
      <Row gap="none" align="flex-start">
        <Stack grow style={centered}>
          {content}
        </Stack>
        <OptionsButton name={name} open={open} onChange={setOpen} />
      </Row>
      {open && (
        <Row wrap>
          <Button
            icon={ArrowUpIcon}
            label="Up"
            aria-label={`Move ${name} up`}
            disabled={index === 0}
            onPress={() => update((items) => moved(items, index, index - 1))}
          />
          <Button
            icon={ArrowDownIcon}
            label="Down"
            aria-label={`Move ${name} down`}
            disabled={last}
            onPress={() => update((items) => moved(items, index, index + 1))}
          />
          {moreOptions?.()}
          <Button
            kind="danger"
            icon={TrashIcon}
            label="Delete"
            aria-label={`Delete ${name}`}
            onPress={() => update((items) => items.filter((each) => each.id !== id))}
          />
        </Row>
      )}
    </Stack>
  );
  return (
    <Item
      item={item}
      update={updateItem}
      name={name.charAt(0).toUpperCase() + name.slice(1)}
      index={index}
      last={last}
      head={head}
      shared={shared}
    />
  );
}

const MemoizedItem = memo(ListItem) as typeof ListItem;

/** Memoized, since a keystroke draws the line, its entry and its section, and each has one. */
const OptionsButton = memo(function OptionsButton(props: {
  name: string;
  open: boolean;
  onChange: (open: boolean) => void;
}) {
  const { name, open, onChange } = props;
  return (
    <IconButton
      label={`Options for ${name}`}
      aria-expanded={open}
      icon={open ? ChevronUpIcon : EllipsisIcon}
      tone="muted"
      onPress={() => onChange(!open)}
    />
  );
});

const centered = { alignSelf: 'center' } as const;
