import { toast } from 'burnt';
import { announce } from './announce';

export function showToast(title: string): void {
  void toast({ title, preset: 'none', duration: 2, from: 'bottom' });
  announce(title);
}
