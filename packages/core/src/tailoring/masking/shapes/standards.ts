import { wordSet } from '../../../text';
import type { Match } from './shape';

/** What a number follows when it names a law, a standard or a release. */
const NAMED_BY_NUMBER =
  wordSet(`act acts code regulation regulations rule rules order directive ordinance convention server
  edition standard standards form incoterms iso iec ieee en bs as is din ansi astm asme nfpa nec ibc irc ipc imc iecc
  fidic jct cdm rfc cve cwe rhsa rsa aisi sae ul mil gdpr coshh riddor loler puwer ada`);

/** "As" and "Is" open sentences; "AS" and "IS" are standards bodies. */
export const isStandard = (name = ''): boolean =>
  NAMED_BY_NUMBER.has(name.toLowerCase()) && (name.length > 2 || name === name.toUpperCase());

/** Whether a number follows, or opens with, the name of a law or a standard: "Act of 1964", "CVE-2019-0708". */
export function followsStandard({ text, before }: Match): boolean {
  const [, opening] = /^([A-Z]{2,})[\d-]/.exec(text) ?? [];
  const [, previous] = /\b([A-Z][A-Za-z]+)(?:,? | of |-| \()$/.exec(before) ?? [];
  return isStandard(opening ?? previous);
}
