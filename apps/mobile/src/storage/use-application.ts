import { InputError } from '@honest-resume/core/errors';
import { useCallback } from 'react';
import { isTailored, type TailoredApplication } from './applications';
import { updateRow } from './store';
import { useCell, useRow, type Update } from './use-stored';

export function useApplication(id: string): [TailoredApplication, Update<TailoredApplication>] {
  const cell = useCell('application', id);
  const application = useRow(cell);
  const update: Update<TailoredApplication> = useCallback(
    (change) => updateRow(cell, (old) => (isTailored(old) ? change(old) : old)),
    [cell],
  );
  if (application && isTailored(application)) return [application, update];
  throw new InputError('no-application', 'This application is not on this device. It may have been deleted.');
}
