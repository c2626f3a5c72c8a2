import { useSuspenseQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { FlatList } from 'react-native';
import { loadLicenses } from '@/on-demand';
import { Rule } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { columnStyle } from '@/ui/pane';
import { Screen } from '@/ui/screen';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import type { LicenseNotice } from './license-notice';

/** License files are wrapped for a terminal, which on a phone would leave every other line short. */
const paragraphsOf = (text: string): string[] =>
  text.split(/\n\s*\n/).map((paragraph) => paragraph.replace(/\s+/g, ' ').trim());

export function LicensesScreen() {
  const { data: notices } = useSuspenseQuery({
    queryKey: ['licenses'],
    queryFn: async () => (await loadLicenses()).NOTICES,
  });
  const [opened, setOpened] = useState<LicenseNotice>();
  return (
    <Screen list title="Licenses" parent="/settings">
      <FlatList
        data={notices}
        renderItem={({ item }) => (
          <ListRow
            title={item.name}
            detail={`${item.detail} · ${item.license}`}
            onPress={() => setOpened(item)}
          />
        )}
        ListHeaderComponent={
          <Text tone="muted" style={{ paddingBottom: space.md }}>
            Honest Resume is built with these open fonts and programs. Tap one to read its license.
          </Text>
        }
        ItemSeparatorComponent={Rule}
        contentContainerStyle={[columnStyle, { gap: space.none }]}
      />
      {opened && (
        <Sheet title={opened.name} onClose={() => setOpened(undefined)}>
          {paragraphsOf(opened.text).map((paragraph, index) => (
            <Text key={index} selectable variant="small">
              {paragraph}
            </Text>
          ))}
        </Sheet>
      )}
    </Screen>
  );
}
