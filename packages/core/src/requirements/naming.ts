import { counted } from '../lists';
import { formatMonths } from '../resume';
import { phraseKey } from '../text';
import { nameCondition } from './conditions';
import type { Criterion, DegreeLevel, Naming } from './requirement';
import { eitherOf } from './words';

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
  const naming = (name: string, question: string, scope = ''): Naming => ({
    key: `${criterion.kind}:${phraseKey(`${name} ${scope}`)}`,
    name: capitalized(name),
    question,
  });
  switch (criterion.kind) {
    case 'degree': {
      const { level, fields, orRelated } = criterion;
      const choices = orRelated ? [...fields.slice(0, 3), 'a related field'] : fields;
      const name = LEVEL_NAMES[level] + (choices.length ? ` in ${eitherOf(choices)}` : '');
      return naming(name, `Do you have ${name}?`, fields.length || !orRelated ? fields.join(' ') : title);
    }
    case 'years': {
      const { months, work, wording } = criterion;
      const name = `${months % 12 ? counted(months, 'month') : formatMonths(months)} ${wording}`;
      return naming(name, `Do you have ${name}?`, work.join(' ') || title);
    }
    case 'licence': {
      const { names, state, orLater } = criterion;
      const name = eitherOf(names) + (state && !names[0]?.includes(state) ? ` (${state})` : '');
      return orLater
        ? naming(name, `${capitalized(name)}: do you hold it, or can you get it?`, 'later')
        : naming(name, `${capitalized(name)}: do you hold it?`);
    }
    case 'other':
      return nameCondition(criterion);
  }
}
