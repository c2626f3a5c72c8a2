import type { Resume } from '@honest-resume/core/resume';
import { use } from 'react';
import { Button } from '@/ui/button';
import { ArrowDownIcon, CheckIcon } from '@/ui/icons';
import { AttentionContext, useEditorTools } from './editor-context';
import { fieldKeysOf } from './field-keys';

/** Walks through the fields that we were unsure of. */
export function NextDoubt({ resume }: { resume: Resume }) {
  const { settle, goToField } = useEditorTools();
  const { doubts, wanted } = use(AttentionContext);
  const keys = fieldKeysOf(resume).filter((key) => doubts.has(key));
  const current = keys.find((key) => key === wanted?.key);
  const next = keys.find((key) => key !== current);
  if (keys.length === 0) return null;
  return (
    <Button
      grow
      icon={current ? CheckIcon : ArrowDownIcon}
      label={current ? `Looks right (${keys.length} left)` : `${keys.length} to check`}
      onPress={() => {
        if (current) settle(current);
        if (next) goToField(next);
      }}
    />
  );
}
