import { Linking } from 'react-native';
import { today } from '@/platform/clock';
import type { Application } from '@/storage/applications';
import { atStage, daysUpTo } from '@/storage/stages';
import { Button } from '@/ui/button';
import { Choice } from '@/ui/choice';
import { DayPicker } from '@/ui/day-picker';
import { Field } from '@/ui/field';
import { ExternalLinkIcon } from '@/ui/icons';
import { Row } from '@/ui/layout';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';
import { FollowUp } from './follow-up';
import { DATED_STAGES, STAGES } from './wording';

export interface ProgressProps {
  application: Application;
  update: (change: <Row extends Application>(old: Row) => Row) => unknown;
}

const isWebAddress = (link: string) => /^https?:\/\/\S+$/i.test(link.trim());

function StageDays({ application, update }: ProgressProps) {
  const days = daysUpTo(application);
  return DATED_STAGES.map((stage) => {
    const [day, label] = [days[stage], `${STAGES[stage]} on`];
    const setDay = (day: string) =>
      update((old) => ({ ...old, stageDays: { ...old.stageDays, [stage]: day } }));
    if (!day && stage !== application.stage) return null;
    return (
      <Row key={stage} spread wrap>
        <Text>{label}</Text>
        {day ? (
          <DayPicker label={label} day={day} onChange={setDay} />
        ) : (
          <Button kind="quiet" label="Add the date" onPress={() => setDay(today())} />
        )}
      </Row>
    );
  });
}

/** All that the user tracks about an application. It can change at any time, and needs none of the heavy code. */
export function Progress(props: ProgressProps) {
  const { application, update } = props;
  const { stage, link } = application;
  const typed = (column: 'contact' | 'link' | 'note') => ({
    value: application[column],
    onChangeText: (text: string) => update((old) => ({ ...old, [column]: text })),
  });
  return (
    <Section title="Where it stands">
      <Choice
        label="Stage"
        options={STAGES}
        value={stage}
        onChange={(next) => update((old) => atStage(old, next, today()))}
      />
      <StageDays {...props} />
      {stage !== 'closed' && <FollowUp {...props} />}
      <Field label="Contact" placeholder="Name, email or phone" autoCorrect={false} {...typed('contact')} />
      <Field
        label="Link to the posting"
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
        {...typed('link')}
        below={
          isWebAddress(link) && (
            <Row>
              <Button
                kind="quiet"
                label="Open the link"
                icon={ExternalLinkIcon}
                onPress={() => void Linking.openURL(link.trim())}
              />
            </Row>
          )
        }
      />
      <Field label="Note" placeholder="What was said, what comes next" multiline {...typed('note')} />
    </Section>
  );
}
