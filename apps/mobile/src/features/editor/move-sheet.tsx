import { headingOf, SECTION_KINDS, SECTIONS, standardHeading } from '@honest-resume/core/resume';
import type { Destination, Resume } from '@honest-resume/core/resume';
import { ListRow } from '@/ui/list-row';
import { Sheet } from '@/ui/sheet';
import { useGradually } from '@/ui/use-gradually';
import { useEdited, useEditorTools } from './editor-context';

interface Place {
  to: Destination;
  title: string;
  detail: string;
}

const AS = { lines: 'As a line', skills: 'As a skill', entries: 'As a line under the heading' };

/** An entry can go to another section; a line can also go under an entry. */
function placesIn({ sections, language }: Resume, isEntry: boolean): Place[] {
  const present = sections.flatMap((section): Place[] => [
    {
      to: { id: section.id },
      title: headingOf(section, language),
      detail: isEntry ? '' : AS[SECTIONS[section.kind].holds],
    },
    ...(isEntry ? [] : section.entries).map(({ id, title, organization }) => ({
      to: { id },
      title: title || organization || 'Untitled',
      detail: title && organization ? `As a bullet, at ${organization}` : 'As a bullet',
    })),
  ]);
  const absent = SECTION_KINDS.filter((kind) => !sections.some((section) => section.kind === kind));
  return [
    ...present,
    ...absent.map((kind) => ({
      to: { kind },
      title: standardHeading(kind, language),
      detail: 'A new section',
    })),
  ];
}

export function MoveSheet({ id, onClose }: { id: string; onClose: () => void }) {
  const { repair } = useEditorTools();
  const resume = useEdited(({ content }) => content);
  const isEntry = resume.sections.some(({ entries }) => entries.some((entry) => entry.id === id));
  const places = useGradually(placesIn(resume, isEntry));
  return (
    <Sheet title={isEntry ? 'Move this to' : 'Move this line to'} onClose={onClose}>
      {places.map(({ to, title, detail }, index) => (
        <ListRow key={index} title={title} detail={detail} onPress={() => repair({ kind: 'move', id, to })} />
      ))}
    </Sheet>
  );
}
