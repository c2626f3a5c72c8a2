import { InputError } from '@honest-resume/core/errors';
import { isTailored, readApplication, writeApplication, type TailoredApplication } from './applications';
import { useStored, type Stored, type Update } from './use-stored';

export const storedApplication = (id: string): Stored<TailoredApplication> => ({
  key: `application:${id}`,
  read: async (db) => {
    const found = await readApplication(db, id);
    if (found && isTailored(found)) return found;
    throw new InputError(
      'no-application',
      'This application is not on this device. It may have been deleted.',
    );
  },
  write: writeApplication,
});

export const useApplication = (id: string): [TailoredApplication, Update<TailoredApplication>] =>
  useStored(storedApplication(id));
