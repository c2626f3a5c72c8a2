import type { Contact } from '../../resume';
import { anyIn, isOneOf, mentions } from '../languages';
import type { Cell } from '../layout/cells';
import type { Recorder } from '../recorder';
import { hasWords } from '../words/letters';
import { namesWork } from '../words/names';
import { isPlace, isPostalAddress, isTownShaped } from '../words/places';
import { trimMarks } from '../words/punctuation';
import { findEmail, findLink, findPhone } from '../words/reach';

export type Details = Omit<Contact, 'fullName'>;

/** "Email:", "(mobile)", "T:". */
const LABEL = new RegExp(
  String.raw`(?<![a-zà-ÿ\d@./])\(?(?:${anyIn('contactLabels')}(?: ?[:.]|\)|$|(?= ))|[emptw]:)`,
  'gi',
);
/** A number under some other label is a passport's or a birthday. */
const OTHER_NUMBER = /^[\p{L} .]{3,25}: ?\d[\d ./-]+$/u;

const bare = (link: string): string => link.replace(/^https?:\/\/(?:www\.)?|^www\.|\/$/g, '');

/** "Whitby, North Yorkshire": no list holds it, but it has the shape. */
const isUnlistedPlace = (text: string): boolean =>
  text.includes(',') &&
  text.split(',').length < 4 &&
  text.split(', ').every(isTownShaped) &&
  !namesWork(text);

/** Gathers contact details from the parts of lines that it is given. */
export class Collector {
  readonly details: Details = { location: '', phone: '', email: '', links: [] };
  private locationCell?: Cell;

  constructor(
    /** The page's hyperlinks that no text has claimed yet. */
    private hyperlinks: string[],
    private readonly recorder: Recorder,
  ) {}

  /** Takes the details out of one part of a line, and returns what is left. */
  take(part: string, cell: Cell): string {
    let rest = this.takeLinks(this.takeField('email', part, cell));
    if (!mentions(rest, 'faxLabels') && !OTHER_NUMBER.test(rest.replace(LABEL, '')))
      rest = this.takeField('phone', rest, cell);
    if (!rest || this.takeHiddenLink(rest)) return '';
    const unlabeled = trimMarks(rest.replace(LABEL, ''));
    if (!hasWords(unlabeled) || this.takePlace(unlabeled, rest, cell)) return '';
    return rest === part ? part : unlabeled;
  }

  /** A second, different address or number stays in the text. */
  private takeField(field: 'email' | 'phone', text: string, cell: Cell): string {
    const value = field === 'email' ? findEmail(text) : findPhone(text);
    if (!value || (this.details[field] && this.details[field] !== value)) return text;
    this.details[field] = value;
    this.recorder.note(`contact.${field}`, [cell]);
    return text.replace(value, '');
  }

  private takeLinks(text: string): string {
    let rest = text;
    for (let link = findLink(rest); link; link = findLink(rest)) {
      // An address alone does not say that it is a portfolio, and postings ask for one.
      const label = /\bportfolio: *$/i.exec(rest.slice(0, rest.indexOf(link)))?.[0] ?? '';
      this.addLink(label + link);
      rest = rest.replace(label + link, '');
    }
    return rest;
  }

  /** Handles and labels stand for a link whose address only the page's hyperlinks hold. */
  private takeHiddenLink(text: string): boolean {
    const word = /^@?([\w.-]{3,})(?: profile)?$/i.exec(text)?.[1]?.toLowerCase();
    const link = word && this.hyperlinks.find((address) => address.toLowerCase().includes(word));
    if (link) this.addLink(bare(link));
    return Boolean(link);
  }

  private addLink(link: string): void {
    const isSame = (other: string) => bare(other) === bare(link);
    if (!this.details.links.some(isSame)) this.details.links.push(link);
    this.hyperlinks = this.hyperlinks.filter((other) => !isSame(other));
  }

  /** An address may go on over the next line, but a place farther down is not the user's. */
  private takePlace(text: string, withLabel: string, cell: Cell): boolean {
    const last = this.locationCell;
    if (last && Math.abs(cell.y - last.y) >= 2 * cell.size) return false;
    const isAddress =
      isPostalAddress(text) || (isPlace(text) && !text.startsWith('(')) || isUnlistedPlace(text);
    if (!isAddress && !isOneOf(withLabel.split(':')[0]?.trim() ?? '', 'addressLabels')) return false;
    this.details.location += last ? `, ${text}` : text;
    if (!last) this.recorder.note('contact.location', [cell]);
    this.locationCell = cell;
    return true;
  }
}
