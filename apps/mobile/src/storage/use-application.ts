import { InputError } from '@honest-resume/core/errors';
import { useCallback } from 'react';
import { isTailored, type Application, type TailoredApplication } from './applications';
import { updateRow } from './store';
import { useCell, useRow, type Update } from './use-stored';

const notHere = () =>
  new InputError('no-application', 'This application is not on this device. It may have been deleted.');

/** A posting that need not have been tailored for. */
export function useAnyApplication(id: string): [Application, Update<Application>] {
  const cell = useCell('application', id);
  const application = useRow(cell);
  const update: Update<Application> = useCallback((change) => updateRow(cell, change), [cell]);
  if (application) return [application, update];
  throw notHere();
}

export function useApplication(id: string): [TailoredApplication, Update<TailoredApplication>] {
  const [application, updateAny] = useAnyApplication(id);
  const update: Update<TailoredApplication> = useCallback(
    (change) => updateAny((old) => (isTailored(old) ? change(old) : old)),
    [updateAny],
  );
  if (isTailored(application)) return [application, update];
  throw notHere();
}
