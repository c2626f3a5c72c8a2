import { toast } from 'burnt';

export const showToast = (title: string): void =>
  void toast({ title, preset: 'none', duration: 2, from: 'bottom' });
