import { useQuery } from '@tanstack/react-query';
import { loadEngine, loadWriter } from '@/on-demand';
import type { Version } from '@/storage/versions';
import { ErrorNotice } from '@/ui/error-notice';
import { Card } from '@/ui/layout';
import { Loading } from '@/ui/loading';
import { Text } from '@/ui/text';

async function textOf({ page, letter }: Version): Promise<string> {
  if (page) return (await loadWriter()).writeText(page);
  return letter ? (await loadEngine()).letterParagraphs(letter).join('\n\n') : '';
}

/** What a kept letter or page of notes says. */
export function KeptText({ version }: { version: Version }) {
  const { data, error } = useQuery({
    queryKey: ['kept-text', version.id],
    queryFn: () => textOf(version),
    gcTime: 0,
  });
  if (error) return <ErrorNotice error={error} />;
  if (data === undefined) return <Loading />;
  return (
    <Card>
      <Text selectable variant="small">
        {data}
      </Text>
    </Card>
  );
}
