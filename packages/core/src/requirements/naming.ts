import { formatMonths } from '../resume';
import { phraseKey } from '../text';
import { nameCondition } from './conditions';
import type { Criterion, DegreeLevel, Naming } from './requirement';
import { clipped, eitherOf } from './words';

const LEVEL_NAMES: Record<DegreeLevel, string> = {
  highSchool: 'a high school diploma',
  certificate: 'a certificate',
  associate: 'an associate degree',
  bachelor: 'a bachelor’s degree',
  master: 'a master’s degree',
  doctorate: 'a doctorate',
};

const capitalized = (text: string): string => text.charAt(0).toUpperCase() + text.slice(1);

/** Criteria that mean something only beside their job, such as "related experience", are answered for its `title`. */
export function nameOf(criterion: Criterion, title = ''): Naming {
  const naming = (name: string, question: string, scope = ''): Naming => ({ id: `${criterion.kind}:${phraseKey(`${name} ${scope}`)}`, name: capitalized(name), question });
  switch (criterion.kind) {
    case 'degree': {
      const { level, fields, orRelated } = criterion;
      const choices = orRelated ? [...fields.slice(0, 3), 'a related field'] : fields;
      const name = LEVEL_NAMES[level] + (choices.length ? ` in ${eitherOf(choices)}` : '');
      return naming(name, `Do you have ${name}?`, fields.length || !orRelated ? fields.join(' ') : title);
    }
    case 'years': {
      const { months, work } = criterion;
      const length = months % 12 ? `${months} months` : formatMonths(months);
      const name = work ? `${length} of experience: ${clipped(work, 10)}` : `${length} of related experience`;
      return naming(name, `Do you have ${length} of this experience?`, work || title);
    }
    case 'licence': {
      const { names, state } = criterion;
      const name = eitherOf(names) + (state && !names[0]?.includes(state) ? ` (${state})` : '');
      return naming(name, state ? `Do you hold this in ${state}?` : 'Do you hold this?');
    }
    case 'other':
      return nameCondition(criterion);
  }
}
