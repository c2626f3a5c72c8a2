import type { Spot } from './cover-spot';

/** Keeps a second tap from focusing a field or selecting text. A browser test waits for it to go, like any cover. */
export function coverSpot({ x, y, reach, duration }: Spot): void {
  const cover = document.createElement('div');
  cover.id = 'tap-cover';
  const size = 2 * reach;
  cover.style.cssText = `position: fixed; z-index: 10000; left: ${x - reach}px; top: ${y - reach}px; width: ${size}px; height: ${size}px`;
  cover.addEventListener('mousedown', (event) => event.preventDefault());
  document.body.append(cover);
  setTimeout(() => cover.remove(), duration);
}
