import { FILE_LIMITS, MEGABYTE } from '@honest-resume/core/pages';
import { strFromU8, unzipSync } from 'fflate';
import type { Pause } from '../../pace';
import { fileProblem, takeForDamage } from '../problems';
import { parseXml, type XmlElement } from './xml';

export interface Archive {
  names: string[];
  /** Undefined for a part that is missing, or is not one of those that hold text. */
  xml(name: string): XmlElement | undefined;
}

const TEXT_PARTS =
  /^(?:word\/(?:_rels\/)?(?:document|styles|numbering|header|footer)\d*|docProps\/app|content|styles|meta)\.xml(?:\.rels)?$/;
/** Forty pages of heavily formatted text come to a few megabytes of XML. */
const MOST_XML = 12 * MEGABYTE;

export async function openZip(bytes: Uint8Array, pause: Pause): Promise<Archive> {
  const names: string[] = [];
  const size = { all: 0, xml: 0 };
  await pause();
  try {
    const files = unzipSync(bytes, {
      filter({ name, originalSize }) {
        names.push(name);
        size.all += originalSize;
        if (size.all > FILE_LIMITS.unzippedBytes) throw fileProblem('unzips-too-large');
        if (!TEXT_PARTS.test(name)) return false;
        size.xml += originalSize;
        if (size.xml > MOST_XML) throw fileProblem('too-many-pages');
        return true;
      },
    });
    await pause();
    const parts = new Map<string, XmlElement>();
    for (const [name, file] of Object.entries(files)) parts.set(name, await parseXml(strFromU8(file), pause));
    return { names: [...new Set(names)], xml: (name) => parts.get(name) };
  } catch (error) {
    return takeForDamage(error);
  }
}
