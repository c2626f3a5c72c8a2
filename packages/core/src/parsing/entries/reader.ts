import { SECTIONS, type SectionKind } from '../../resume';
import type { Conventions } from '../conventions';
import { degreeEvidence, organizationEvidence, schoolEvidence, titleEvidence } from '../words/names';

/** How to read one section's entries: what speaks for a title and for an organization, each from 0 to 1. */
export interface Reader {
  kind: SectionKind;
  conventions: Conventions;
  /** Whether the entries are posts held at an organization. */
  isWork: boolean;
  title(text: string): number;
  organization(text: string): number;
}

export function readerFor(kind: SectionKind, conventions: Conventions): Reader {
  const isStudy = kind === 'education';
  return {
    kind,
    conventions,
    isWork: SECTIONS[kind].isPost,
    title: isStudy ? degreeEvidence : titleEvidence,
    organization: isStudy ? schoolEvidence : organizationEvidence,
  };
}
