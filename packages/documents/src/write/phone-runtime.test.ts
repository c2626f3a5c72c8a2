import { buildResume } from '@honest-resume/core/testing';
import { unzipSync } from 'fflate';
import { expect, test } from 'vitest';
import { writeDocument } from '.';
import { FORMATS } from '../designs';
import { loadAsOnPhone } from '../testing/phone-runtime';
import { loadFont } from './testing/fonts';

const phone = await loadAsOnPhone(import.meta.dirname);
const resume = buildResume({
  contact: { fullName: 'Łucja Đặng', links: ['example.org/łucja'] },
  roles: [{ bullets: ['Shipped subtitles in Русский, 中文, हिन्दी and العربية'] }],
});

test.each(FORMATS)('with only what a phone has, %s comes out as it does on Node', async (format) => {
  // The rest of a Word file holds the time and random ids.
  const comparable = (bytes: Uint8Array) =>
    format === 'docx'
      ? Buffer.from(unzipSync(Buffer.from(bytes))['word/document.xml'])
          .toString()
          .replace(/r:id="[^"]+"/g, '')
      : Buffer.from(bytes).toString('latin1');
  const onPhone = await phone.exports.writeDocument(resume, {
    format,
    loadFont: async (id) => phone.bytes(await loadFont(id)),
  });
  expect(comparable(onPhone)).toBe(comparable(await writeDocument(resume, { format, loadFont })));
});
