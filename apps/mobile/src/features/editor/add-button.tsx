import { memo } from 'react';
import { Button } from '@/ui/button';
import { PlusIcon } from '@/ui/icons';
import type { Updater } from './editable-list';
import { useEditorTools } from './editor-context';
import { firstFieldOf, type EditableItem } from './field-keys';

/** Adds an item to the end of a list, and puts the cursor in it. */
export function useAdd<T extends EditableItem>(update: Updater<T[]>): (item: T) => void {
  const { goToField } = useEditorTools();
  return (item) => {
    update((items) => [...items, item]);
    goToField(firstFieldOf(item));
  };
}

interface AddButtonProps<T> {
  noun: string;
  create: () => T;
  update: Updater<T[]>;
}

function PlainAddButton<T extends EditableItem>({ noun, create, update }: AddButtonProps<T>) {
  const add = useAdd(update);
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
