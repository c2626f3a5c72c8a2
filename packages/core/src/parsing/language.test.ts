import { expect, it } from 'vitest';
import { outline, parseText } from './testing/fixtures';

it.each([
  [
    'es',
    'Experiencia laboral',
    'Enfermera en Clínica Olmo (marzo de 2021 - actualidad)',
    'Formación',
    'Enfermera | Clínica Olmo',
  ],
  [
    'fr',
    'Expériences professionnelles',
    'Infirmière chez Orme, depuis mars 2021',
    'Compétences',
    'Infirmière | Orme',
  ],
  [
    'de',
    'Beruflicher Werdegang',
    'Ulme GmbH, Lagerleiter, 03/2021 bis heute',
    'Kenntnisse',
    'Lagerleiter | Ulme GmbH',
  ],
  [
    'pt',
    'Experiência profissional',
    'Olmo Ltda - Motorista - mar. 2021 até o momento',
    'Formação',
    'Motorista | Olmo Ltda',
  ],
])('reads a resume in %s', (language, jobs, head, ...[other, names]) => {
  const parsed = parseText(`Ana Ruiz\n\n${jobs}\n${head}\n\n${other}\nExcel`);
  expect([parsed.resume.language, ...outline(parsed)]).toEqual([language, `${names} | 2021-03 | present`]);
});

it('tells a language that is not read', () => {
  const text = `Anna Rossi\n\nEsperienze lavorative\nHo gestito il magazzino e le spedizioni per tutti i clienti della
regione, con una squadra di dodici persone che lavoravano su due turni, e ho ridotto gli errori negli ordini
grazie a nuovi controlli sulla merce in arrivo.`;
  expect(parseText(text).resume.language).toBe('other');
});

it('takes a list of terms for English', () => {
  const text = `Ann Lee\n\nSkills\n${'payroll, audit, finance, commerce, budget, restaurant service, '.repeat(4)}`;
  expect(parseText(`${text}\n\nEducation\nBA, Ashby College`).resume.language).toBeUndefined();
});
