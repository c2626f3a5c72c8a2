import { memo } from 'react';
import { Button } from '@/ui/button';
import { PlusIcon } from '@/ui/icons';
import type { Updater } from './editable-list';
import { useEditorTools } from './editor-context';
import { firstFieldOf, type EditableItem } from './field-keys';

interface AddButtonProps<T> {
  noun: string;
  create: () => T;
  update: Updater<T[]>;
}

/** Adds an item to the end of a list, and puts the cursor in it. */
function PlainAddButton<T extends EditableItem>({ noun, create, update }: AddButtonProps<T>) {
  const { goToField } = useEditorTools();
  function add(item: T) {
    update((items) => [...items, item]);
    goToField(firstFieldOf(item));
  }
  return (
    <Button
      kind="quiet"
      icon={PlusIcon}
      label={`Add ${noun}`}
      onPress={() => add(create())}
      style={{ alignSelf: 'flex-start' }}
    />
  );
}

export const AddButton = memo(PlainAddButton) as typeof PlainAddButton;
