import { router } from 'expo-router';
import { canChooseServer } from '@/platform/default-server';
import { useSetting } from '@/storage/use-setting';
import { FileTextIcon, LockIcon, ScaleIcon } from '@/ui/icons';
import { Card, Rule } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { Screen } from '@/ui/screen';
import { Section } from '@/ui/section';
import { Toggle } from '@/ui/toggle';
import { BackupSection } from '../backup/backup-section';
import { OfflineStatus } from '../offline/offline';
import { DeleteAll } from './delete-all';
import { PlanSection } from './plan-section';
import { ServerSection } from './server-section';

export function SettingsScreen() {
  const [optedOut, setOptedOut] = useSetting('analyticsOptOut');
  return (
    <Screen title="Settings" parent="/">
      <PlanSection />
      {canChooseServer && <ServerSection />}
      <BackupSection />
      <OfflineStatus />
      <Section title="Privacy and terms">
        <Card gap="sm">
          <Toggle
            label="Opt out of analytics"
            detail="Stops crash reports and usage counts. They carry a random install ID and never any resume text."
            value={optedOut}
            onChange={setOptedOut}
          />
          <Rule />
          <ListRow title="Privacy" icon={LockIcon} onPress={() => router.push('/privacy')} />
          <Rule />
          <ListRow title="Terms" icon={FileTextIcon} onPress={() => router.push('/terms')} />
          <Rule />
          <ListRow title="Licenses" icon={ScaleIcon} onPress={() => router.push('/licenses')} />
        </Card>
      </Section>
      <DeleteAll />
    </Screen>
  );
}
