import type { Resume } from '../../../resume';
import { isCommon, isJobTitle, isKnownTerm } from '../common-words';
import { aliasesOf, exactAlias, initialsAlias, nameTokens, wordsOfName, type Alias } from './alias';

/** ", RN", ", Ph.D.", ", Jr". */
const LETTERS_AFTER_NAME = /,\s*(?:[A-Z][A-Za-z.-]{0,3}[A-Z.]|Jr|Sr|Esq)(?!\p{L})/gu;
/** What follows the name on its line is read as a headline, or as a line under no heading: “Andy”, (Red), née Long. */
const NAME_BESIDE =
  /(?:^[(["“'‘]{1,2}|\b(?:n[ée]e|formerly|aka) )((?:\p{Lu}\p{Ll}+|\p{Lu}{3,})(?: \p{Lu}\p{L}+)?)(?=[)\]"”'’,]|$)/gu;
const SHORTEST_LOCAL_NUMBER = '555 0142'.length;

export const personsName = ({ contact }: Resume): string => contact.fullName.replace(LETTERS_AFTER_NAME, '');

function formsWithInitials([first = '', ...later]: string[]): string[] {
  const initials = later.map((part) => part.charAt(0));
  return later.length ? [initials.join(''), ...initials].map((rest) => first.charAt(0) + rest) : [];
}

/** A nickname or former name beside the name. A title or a license there, such as "(Registered Nurse)", is neither. */
function namesBesideName({ headline, sections }: Resume): string[] {
  const unplaced = sections.filter(({ heading }) => !heading).flatMap(({ lines }) => lines);
  const isWork = (name: string) => !/^\p{Lu}\p{Ll}+$/u.test(name) && (isKnownTerm(name) || isJobTitle(name));
  return [headline, ...unplaced.map(({ text }) => text)]
    .flatMap((text) => [...text.matchAll(NAME_BESIDE)].map(([, name = '']) => name))
    .filter((name) => !isWork(name));
}

export function personAliases(resume: Resume): Alias[] {
  const name = personsName(resume);
  const parts = wordsOfName(name).map(({ key }) => key);
  return [
    ...[name, ...namesBesideName(resume)].flatMap((text) => aliasesOf({ kind: 'NAME', text })),
    ...formsWithInitials(parts).map((letters) => initialsAlias('NAME', letters)),
  ];
}

const isDistinct = (text: string): boolean => nameTokens(text).some((token) => !isCommon(token.text));

/** The phone number as it is given locally, without its country and area. */
function localNumbersOf(phone: string): string[] {
  const groups = phone.match(/\d+/g) ?? [];
  return [groups.slice(1), groups.slice(2)]
    .map((local) => local.join(' '))
    .filter(({ length }) => length >= SHORTEST_LOCAL_NUMBER);
}

export function contactAliases({ contact: { email, phone, links } }: Resume): Alias[] {
  const [mailbox = ''] = email.split('@');
  const profiles = links.map((link) => link.replace(/\/+$/, '').split(/\/|: /).at(-1) ?? '');
  const handles = [mailbox, ...profiles]
    .filter(isDistinct)
    .flatMap((handle) => [handle, handle.replace(/[._-]/g, '')]);
  // An address often holds the name that a person goes by.
  const nicknames = (mailbox.match(/\p{L}{3,}/gu) ?? []).filter(isDistinct);
  return [
    ...[email, phone, ...links, ...localNumbersOf(phone), ...handles].map((detail) =>
      exactAlias('CONTACT', detail),
    ),
    ...nicknames.map((nickname) => exactAlias('NAME', nickname)),
  ];
}
