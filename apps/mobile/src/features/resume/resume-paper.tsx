import {
  datesTextOf,
  HEADLINE_ID,
  headingOf,
  type Entry,
  type Language,
  type Line,
  type Resume,
  type Section,
} from '@honest-resume/core/resume';
import { memo, use, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Card, Row, Rule, Stack } from '@/ui/layout';
import { Heading, Text } from '@/ui/text';
import { useIsWide } from '@/ui/theme';
import { CONTACT_ID, NoFigureMark, OVERHANG, Spot, SpotContext, type Selection } from './spot';
import { useDrawnSections } from './use-drawn-sections';

const joined = (parts: string[]) => parts.filter(Boolean).join(' · ');

interface ResumePaperProps {
  resume: Resume;
  /** With this, each place on the sheet can be tapped. */
  selection?: Selection;
}

/** The resume as a sheet. Its parts are memoized, so a keystroke draws only the line that it changes. */
export const ResumePaper = memo(function ResumePaper({ resume, selection }: ResumePaperProps) {
  const { contact, headline, seeking } = resume;
  // On a narrow screen the sheet comes after the rest.
  const inView = useIsWide();
  const sections = useDrawnSections(resume.sections, { wantedId: selection?.selectedId, inView });
  return (
    <SpotContext value={selection}>
      <Card role="region" aria-label="Resume" gap="md">
        <Stack gap="none">
          <Spot id={CONTACT_ID}>
            <Heading>{contact.fullName || 'No name yet'}</Heading>
            <Text variant="small" tone="muted">
              {joined([contact.location, contact.phone, contact.email, ...contact.links])}
            </Text>
          </Spot>
          {!!headline && (
            <Spot id={HEADLINE_ID}>
              <Text>{headline}</Text>
            </Spot>
          )}
          {!!seeking && <Text>{seeking}</Text>}
        </Stack>
        {sections.map((section) => (
          <PaperSection key={section.id} section={section} language={resume.language} />
        ))}
        {selection && !selection.isUnmarked && <Key marksFigures={selection.withoutFigure.size > 0} />}
      </Card>
    </SpotContext>
  );
});

const Key = memo(function Key({ marksFigures }: { marksFigures: boolean }) {
  return (
    <Stack gap="xs">
      <Rule />
      <Text variant="small" tone="muted">
        Tap any line to change it. The margin shows the points that it lost.
      </Text>
      {marksFigures && (
        <Row gap="xs" aria-hidden>
          <NoFigureMark />
          <Text variant="small" tone="muted">
            marks a bullet with no figure yet.
          </Text>
        </Row>
      )}
    </Stack>
  );
});

const PaperSection = memo(function PaperSection({
  section,
  language,
}: {
  section: Section;
  language?: Language;
}) {
  return (
    <Stack gap="none">
      <Spot id={section.id}>
        <Heading level={3} tone="accent">
          {headingOf(section, language)}
        </Heading>
        <Rule />
      </Spot>
      <PaperLines lines={section.lines} />
      {section.skillGroups.map(({ id, label, skills }) => (
        <Spot key={id} id={id} holds={skills}>
          <Text>
            {!!label && <Text variant="strong">{label}: </Text>}
            {skills.map(({ text }) => text).join(', ')}
          </Text>
        </Spot>
      ))}
      {section.entries.map((entry, index, all) => (
        <PaperEntry
          key={entry.id}
          entry={entry}
          last={index === all.length - 1}
          dates={datesTextOf(entry, section.kind, language)}
        />
      ))}
    </Stack>
  );
});

interface EntryProps {
  entry: Entry;
  last: boolean;
}

const PaperEntry = memo(function PaperEntry({ entry, last, dates }: EntryProps & { dates: string }) {
  const details = joined([entry.title && entry.organization, entry.location, dates]);
  return (
    <EntryGroup entry={entry} last={last}>
      <Spot id={entry.id}>
        <Text variant="strong">{entry.title || entry.organization}</Text>
        <Text variant="small" tone="muted">
          {details}
        </Text>
      </Spot>
      <PaperLines lines={entry.bullets} />
    </EntryGroup>
  );
});

function EntryGroup({ entry, last, children }: EntryProps & { children: ReactNode }) {
  const selectedId = use(SpotContext)?.selectedId;
  // The last one may be half drawn, and a selected one loses its note from afar.
  const keepsHeight = !last && [entry, ...entry.bullets].every(({ id }) => id !== selectedId);
  const label = joined([entry.title, entry.organization]);
  return (
    <Stack lazy={keepsHeight} gap="none" style={styles.entry} role="group" aria-label={label}>
      {children}
    </Stack>
  );
}

function PaperLines({ lines }: { lines: Line[] }) {
  if (lines.length === 0) return null;
  return (
    <Stack role="list" gap="none">
      {lines.map((line) => (
        <PaperLine key={line.id} line={line} />
      ))}
    </Stack>
  );
}

const PaperLine = memo(function PaperLine({ line: { id, text, prose } }: { line: Line }) {
  return (
    <Spot id={id} role="listitem">
      <Row align="flex-start">
        {!prose && (
          <Text aria-hidden tone="muted" style={{ flexShrink: 0 }}>
            •
          </Text>
        )}
        <Text>{text}</Text>
      </Row>
    </Spot>
  );
});

// A lazy part cuts off what hangs over its edge.
const styles = StyleSheet.create({ entry: OVERHANG });
