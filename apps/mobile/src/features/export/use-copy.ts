import { InputError } from '@honest-resume/core/errors';
import { useMutation } from '@tanstack/react-query';
import { setStringAsync } from 'expo-clipboard';
import { showToast } from '@/ui/toast';

export const useCopy = (read: () => string | Promise<string>) =>
  useMutation({
    async mutationFn() {
      if (!(await setStringAsync(await read()))) {
        throw new InputError('no-clipboard', 'Copying is not allowed here. Export as text instead.');
      }
    },
    onSuccess: () => showToast('Copied'),
  });
