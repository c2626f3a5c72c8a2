import type { InterviewNotes } from '@honest-resume/core/preparing';
import { router, useLocalSearchParams } from 'expo-router';
import { useCallback } from 'react';
import { useEngine } from '@/on-demand';
import { useApplication } from '@/storage/use-application';
import { Button } from '@/ui/button';
import { Field } from '@/ui/field';
import { DownloadIcon } from '@/ui/icons';
import { Loading } from '@/ui/loading';
import { Screen } from '@/ui/screen';
import { Section } from '@/ui/section';
import { Statement } from '@/ui/statement';
import { headlineOf } from '../postings/wording';
import { PointCard } from './point-card';
import { useInterviewNotes } from './use-interview-notes';

const HINTS: Record<keyof InterviewNotes, string> = {
  stories: 'What the posting asks for, and your line that shows it.',
  figures: 'Any figure on a resume may be asked about.',
  gaps: 'If you have done it, say where. If not, say so, and then what you have done.',
};

export function InterviewScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const { NOTE_HEADINGS, OWN_QUESTIONS, otherNotesIn } = useEngine();
  const [application, update] = useApplication(id);
  const { result: notes, progress } = useInterviewNotes(application);
  const own = application.interviewNotes;
  const keep = useCallback(
    (title: string, note: string) =>
      void update((old) => ({ ...old, interviewNotes: { ...old.interviewNotes, [title]: note } })),
    [update],
  );
  const fieldFor = (title: string) => ({
    label: title,
    multiline: true,
    value: own[title] ?? '',
    onChangeText: (note: string) => keep(title, note),
  });
  const frame = { title: 'Interview Notes', parent: `/application/${id}` } as const;
  if (!notes)
    return (
      <Screen {...frame}>
        <Loading progress={progress} />
      </Screen>
    );
  const parts = (Object.keys(HINTS) as (keyof InterviewNotes)[]).filter((part) => notes[part].length > 0);

  return (
    <Screen
      {...frame}
      footer={
        <Button
          kind="primary"
          label="Export as one page"
          icon={DownloadIcon}
          onPress={() => router.push(`/application/${id}/interview-export`)}
        />
      }
    >
      <Statement title={headlineOf(application)} detail={application.company} />
      {parts.map((part) => (
        <Section key={part} landmark title={NOTE_HEADINGS[part]} hint={HINTS[part]}>
          {notes[part].map((point) => (
            <PointCard key={point.title} point={point} note={own[point.title]} onNote={keep} />
          ))}
        </Section>
      ))}
      <Section title="Your own notes">
        <Field {...fieldFor(OWN_QUESTIONS)} placeholder="What do you want to know before you say yes?" />
        {otherNotesIn(notes, own).map((title) => (
          <Field key={title} {...fieldFor(title)} />
        ))}
      </Section>
    </Screen>
  );
}
