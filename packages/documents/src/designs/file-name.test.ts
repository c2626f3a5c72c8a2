import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { exportFileName } from './file-name';

describe('exportFileName', () => {
  test.each([
    ['Łucja 简历 Đặng 2027/01', 'Łucja-简历-Đặng-2027-01.pdf'],
    ["Siobhán O'Rourke – Night Nurse", 'Siobhán-ORourke-Night-Nurse.pdf'],
    ['../../notes', 'notes.pdf'],
    ['a:b*c?"d"<e>|f\\g\n', 'a-b-c-d-e-f-g.pdf'],
    ['resume\u202Efdp.exe', 'resume-fdp-exe.pdf'],
    ['CON', 'CON-resume.pdf'],
    [' ... ', 'resume.pdf'],
  ])('%j is saved as %j', (name, fileName) => {
    expect(exportFileName(name, 'pdf')).toBe(fileName);
  });

  test('any name gives one that every file system takes', () => {
    fc.assert(
      fc.property(fc.string({ unit: 'binary', maxLength: 400, size: 'max' }), (name) => {
        const fileName = exportFileName(name, 'docx');
        expect(fileName).toMatch(/^[\p{L}\p{N}][\p{L}\p{M}\p{N}-]*\.docx$/u);
        expect(Buffer.byteLength(fileName)).toBeLessThanOrEqual(255);
      }),
      { seed: 1 },
    );
  });
});
