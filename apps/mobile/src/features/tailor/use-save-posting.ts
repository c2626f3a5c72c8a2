import { InputError } from '@honest-resume/core/errors';
import { useEngine } from '@/on-demand';
import { savePosting } from '@/storage/applications';
import { useStorage } from '@/storage/storage-context';
import { useJob } from '@/ui/use-job';
import { findKnownPosting } from './known-posting';
import { applicationFor, type CheckedPosting } from './snapshot';

function notSaved(): never {
  throw new InputError('not-saved', 'This posting could not be saved. The device may be out of space.');
}

/** Saving a posting that is already in Postings brings its row up to date. */
export function useSavePosting(onSaved: () => unknown) {
  const engine = useEngine();
  const { store } = useStorage();
  return useJob({
    async work(posting: CheckedPosting) {
      const fresh = await applicationFor(engine, posting);
      await store.rewrite(async (db) => {
        const known = await findKnownPosting(db, { ...posting.target, postingText: posting.postingText });
        const { id, createdAt } = known ?? fresh;
        await savePosting(db, { ...fresh, id, createdAt }).catch(notSaved);
      });
    },
    onResult: onSaved,
  });
}
