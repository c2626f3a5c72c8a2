import { lazy } from '../../../text';
import type { PrivateKind, PrivateSpan } from '../spans';
import { contactShapes } from './contacts';
import { dateShapes, periodsIn } from './dates';
import { identifierShapes } from './identifiers';
import { employerShapes, personShapes } from './introduced-names';
import { placeShapes } from './places';
import { matchAt, type Shape, type Shapes } from './shape';

export { isStandard } from './standards';

const ofKind = (kind: PrivateKind, shapes: Shapes): (Shape & { kind: PrivateKind })[] =>
  Object.values(shapes).map((shape) => ({ kind, ...(shape instanceof RegExp ? { pattern: shape } : shape) }));

// Where two shapes fit the very same stretch, the earlier names its kind.
const allShapes = lazy(() => [
  ...ofKind('CONTACT', contactShapes()),
  ...ofKind('PLACE', placeShapes()),
  ...ofKind('NAME', personShapes()),
  ...ofKind('EMPLOYER', employerShapes()),
  ...ofKind('DATE', dateShapes()),
  ...ofKind('CONTACT', identifierShapes()),
]);

/** What is private whoever it belongs to, told by its shape: the resume's own fields may be incomplete or misread. */
export function privateShapesIn(written: string): PrivateSpan[] {
  // Word processors put their own dashes and spaces in numbers. Each is one character, so offsets hold.
  const text = written.replace(/[\u2010-\u2015\u2212]/g, '-').replace(/[\u00A0\u2007\u2009\u202F]/g, ' ');
  const spans = periodsIn(text);
  for (const { kind, pattern, unless } of allShapes())
    // `matchAll` would copy each pattern on every call.
    for (let found = pattern.exec(text); found; found = pattern.exec(text)) {
      const span = { kind, start: found.index, end: pattern.lastIndex };
      if (!unless?.(matchAt(text, span))) spans.push(span);
    }
  return spans;
}
