import { useState } from 'react';
import type { Version } from '@/storage/versions';
import { FileTextIcon, LockIcon } from '@/ui/icons';
import { Card } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { Section } from '@/ui/section';
import { space } from '@/ui/tokens';
import { useGradually } from '@/ui/use-gradually';
import { useVersions } from './use-versions';
import { VersionSheet } from './version-sheet';
import { detailOf, titleOf } from './wording';

/** Every export of a resume or an application, and the reviews that later ones replaced. */
export function Versions({ ownerId }: { ownerId: string }) {
  const versions = useGradually(useVersions(ownerId).versions);
  const [opened, setOpened] = useState<Version>();
  if (versions.length === 0) return null;
  return (
    <Section title="Kept versions" hint="Later changes never touch these.">
      <Card gap="none" style={{ paddingVertical: space.xs }}>
        {versions.map((version) => (
          <ListRow
            key={version.id}
            icon={version.file ? FileTextIcon : LockIcon}
            title={titleOf(version)}
            detail={detailOf(version)}
            onPress={() => setOpened(version)}
          />
        ))}
      </Card>
      {opened && <VersionSheet ownerId={ownerId} version={opened} onClose={() => setOpened(undefined)} />}
    </Section>
  );
}
