import { expect, test, vi } from 'vitest';
import { CannedModel } from '../../../../dev/stand-ins/canned-model';
import { contentOf } from '../testing/test-server';
import { tailorLines } from './tailor-lines';

async function mapsFilledFor(place: string): Promise<Set<Map<unknown, unknown>>> {
  const model = new CannedModel({ rewrite: (line) => line.replace('Did', 'Handled') });
  const { set } = Map.prototype;
  const filled = new Set<Map<unknown, unknown>>();
  const spy = vi.spyOn(Map.prototype, 'set').mockImplementation(function (
    this: Map<unknown, unknown>,
    ...entry
  ) {
    filled.add(this);
    return set.apply(this, entry);
  });
  await tailorLines(contentOf(`Did payroll for 12 nurses at ${place}`), model).finally(() =>
    spy.mockRestore(),
  );
  return filled;
}

test('no cache that requests share holds a line or a word of one afterwards', async () => {
  const first = await mapsFilledFor('Oxbury');
  const shared = [...(await mapsFilledFor('Quillford'))].filter((map) => first.has(map));
  expect(shared).not.toEqual([]);
  expect(shared.flatMap((map) => [...map.keys()]).join()).not.toMatch(/oxbury|quillford/i);
});
