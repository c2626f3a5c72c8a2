import { useQuery } from '@tanstack/react-query';
import { readPictures } from '@/storage/resumes';
import { useStorage } from '@/storage/storage-context';
import { Stack } from '@/ui/layout';
import { Picture } from './picture';

/** The photos, or the scanned pages, that a resume was read from. */
export function OriginalPictures({ sourceId }: { sourceId: string }) {
  const { db } = useStorage();
  const { data: pictures } = useQuery({
    queryKey: ['pictures', sourceId],
    queryFn: () => readPictures(db, sourceId),
  });
  if (!pictures?.length) return null;
  return (
    <Stack>
      {pictures.map((jpeg, index) => (
        <Picture key={index} jpeg={jpeg} label={`Original picture ${index + 1} of ${pictures.length}`} />
      ))}
    </Stack>
  );
}
