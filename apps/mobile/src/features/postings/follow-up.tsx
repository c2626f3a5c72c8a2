import { useMutation, useQuery } from '@tanstack/react-query';
import { useEffect } from 'react';
import { AppState, Linking } from 'react-native';
import { loadCalendar } from '@/on-demand';
import { daysAfter, today } from '@/platform/clock';
import { reminders } from '@/platform/reminders';
import type { Reminder, Reminders } from '@/platform/reminders.types';
import { shareFile } from '@/platform/share-file';
import { useStorage } from '@/storage/storage-context';
import { Button } from '@/ui/button';
import { DayPicker } from '@/ui/day-picker';
import { ErrorNotice } from '@/ui/error-notice';
import { CalendarIcon, CheckIcon } from '@/ui/icons';
import { Row } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { Labeled } from '@/ui/section';
import { Text } from '@/ui/text';
import { reminderFor } from './follow-ups';
import type { ProgressProps } from './progress';
import { syncReminders } from './reminding';

const WAITS = { 'In 3 days': 3, 'In a week': 7, 'In 2 weeks': 14 };

function CalendarFile({ reminder }: { reminder: Reminder }) {
  const download = useMutation({
    async mutationFn() {
      const bytes = (await loadCalendar()).writeCalendar(reminder);
      await shareFile({ name: 'Follow-up.ics', bytes, mimeType: 'text/calendar' });
    },
  });
  return (
    <>
      <Button
        label="Add to your calendar"
        icon={CalendarIcon}
        busy={download.isPending}
        onPress={() => download.mutate()}
      />
      <ErrorNotice error={download.error} />
    </>
  );
}

function ReminderStatus({ phone }: { phone: Reminders }) {
  const { data: isAllowed, refetch } = useQuery({
    queryKey: ['reminders-allowed'],
    queryFn: phone.isAllowed,
    gcTime: 0,
  });
  // The user may be back from the system's settings.
  useEffect(() => {
    const subscription = AppState.addEventListener('change', () => void refetch());
    return () => subscription.remove();
  }, [refetch]);
  if (isAllowed === undefined) return null;
  return isAllowed ? (
    <Text variant="small" tone="muted">
      This phone will remind you at 9 that morning.
    </Text>
  ) : (
    <Notice message="Notifications are off for this app, so this will only show on Home.">
      <Button kind="quiet" label="Turn them on" onPress={() => void Linking.openSettings()} />
    </Notice>
  );
}

export function FollowUp({ application, update }: ProgressProps) {
  const storage = useStorage();
  const day = application.followUpOn;
  const remind = useMutation({
    async mutationFn(isWanted: boolean) {
      if (isWanted) await reminders?.ask();
      await syncReminders(storage);
    },
  });
  function plan(followUpOn: string | null) {
    void update((old) => ({ ...old, followUpOn }));
    remind.mutate(followUpOn !== null);
  }
  return (
    <Labeled label="Follow up" gap="sm">
      <Row wrap>
        {day ? (
          <>
            <DayPicker label="Follow up on" day={day} onChange={plan} />
            <Button kind="quiet" label="Mark as done" icon={CheckIcon} onPress={() => plan(null)} />
          </>
        ) : (
          Object.entries(WAITS).map(([label, days]) => (
            <Button key={label} label={label} onPress={() => plan(daysAfter(today(), days))} />
          ))
        )}
      </Row>
      {day && !reminders && <CalendarFile reminder={reminderFor(application, day)} />}
      {day && reminders && day > today() && !remind.isPending && <ReminderStatus phone={reminders} />}
      <ErrorNotice error={remind.error} />
    </Labeled>
  );
}
