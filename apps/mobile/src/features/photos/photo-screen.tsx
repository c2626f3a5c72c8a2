import { counted } from '@honest-resume/core/lists';
import { PICTURE_LIMITS } from '@honest-resume/core/pages';
import { useMutation, useQueryClient } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useEffect, useState } from 'react';
import { preloadEngine } from '@/on-demand';
import { camera } from './camera';
import type { PhotoSource } from './camera.types';
import { pickPhotos } from '@/platform/pick-photos';
import {
  clearPickedPhotos,
  listPickedPhotos,
  removePickedPhoto,
  swapPickedPhotos,
} from '@/storage/picked-photos';
import { useStorage } from '@/storage/storage-context';
import { listKeyOf, useStoredList } from '@/storage/use-stored';
import { Button } from '@/ui/button';
import { EmptyState } from '@/ui/empty-state';
import { CameraIcon, ImagesIcon } from '@/ui/icons';
import { Stack } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { Loading } from '@/ui/loading';
import { Screen } from '@/ui/screen';
import { Text } from '@/ui/text';
import { report } from '../monitoring/monitor';
import { ImportError } from '../resume/import-error';
import { addPhotos } from './add-photos';
import { PageCard } from './page-card';
import { RecognitionPrivacy, RecognitionStatus } from './recognition-status';
import { UnreadPhotos, useRecognition } from './use-recognition';

interface Picking {
  picked: Promise<Uint8Array[]>;
  /** The id of the photo that is being retaken. */
  replacing?: string;
}

export function PhotoScreen() {
  const { db } = useStorage();
  const [shooting, setShooting] = useState<{ replacing?: string }>();
  useEffect(preloadEngine, []);
  // Leaving gives the import up. A reload or a kill does not get here, and keeps the photos.
  const client = useQueryClient();
  useEffect(
    () => () => {
      client.removeQueries({ queryKey: listKeyOf('picked-photos') });
      clearPickedPhotos(db).catch((error: unknown) => report('save', error));
    },
    [client, db],
  );
  const [photos, refetch] = useStoredList('picked-photos', listPickedPhotos);

  async function open(resumeId: string) {
    router.replace(`/resume/${resumeId}/edit`);
    await refetch();
  }
  const recognition = useRecognition(open);
  const unread = recognition.error instanceof UnreadPhotos ? recognition.error.pages : [];
  const edit = useMutation({
    mutationFn: (change: () => Promise<void>) => change(),
    onMutate: recognition.reset,
    onSettled: () => refetch(),
  });
  const add = useMutation({
    mutationFn: async ({ picked, replacing }: Picking) => addPhotos(db, await picked, replacing),
    onMutate: recognition.reset,
    onSettled: () => refetch(),
  });
  // A browser opens its picker only while the press is still being handled.
  function addFrom(source: PhotoSource, replacing?: string) {
    setShooting(undefined);
    add.mutate({ picked: source(), replacing });
  }
  function shoot(replacing?: string) {
    if (camera && 'Screen' in camera) setShooting({ replacing });
    else addFrom(camera?.take ?? pickPhotos, replacing);
  }
  function change(work: () => Promise<void>) {
    add.reset();
    edit.mutate(work);
  }

  if (shooting && camera && 'Screen' in camera)
    return (
      <camera.Screen
        onDone={(source) => addFrom(source, shooting.replacing)}
        onClose={() => setShooting(undefined)}
      />
    );

  const busy = recognition.isPending || edit.isPending;
  const hasRoom = photos.length < PICTURE_LIMITS.photos;
  const footer = recognition.isPending ? (
    <>
      <RecognitionStatus progress={recognition.progress} />
      <Button label="Cancel" onPress={recognition.cancel} />
    </>
  ) : (
    <>
      <ImportError error={recognition.error ?? add.error ?? edit.error} onCreated={open} />
      <Button
        kind="primary"
        label={photos.length > 0 ? `Read ${counted(photos.length, 'page')}` : 'Read the resume'}
        disabled={photos.length === 0 || add.isPending}
        onPress={() => recognition.start({ source: { photos: photos.map(({ bytes }) => bytes) } })}
      />
    </>
  );

  return (
    <Screen title="Photos of your resume" parent="/" footer={footer}>
      {photos.length === 0 ? (
        <EmptyState
          icon={CameraIcon}
          title="One photo for each page"
          message={`Lay the page flat in good light, and fill the frame with it. Add up to ${PICTURE_LIMITS.photos} pages.`}
        />
      ) : (
        <Stack gap="sm">
          {photos.map((photo, index) => {
            const [above, below] = [photos[index - 1], photos[index + 1]];
            return (
              <PageCard
                key={photo.id}
                jpeg={photo.bytes}
                number={index + 1}
                disabled={busy}
                onUp={above && (() => change(() => swapPickedPhotos(db, photo, above)))}
                onDown={below && (() => change(() => swapPickedPhotos(db, photo, below)))}
                onRemove={() => change(() => removePickedPhoto(db, photo.id))}
                onRetake={unread.includes(index) ? () => shoot(photo.id) : undefined}
              />
            );
          })}
        </Stack>
      )}
      {add.isPending && <Loading message="Adding…" />}
      {hasRoom ? (
        <Sources disabled={busy} onChoose={() => addFrom(pickPhotos)} onShoot={() => shoot()} />
      ) : (
        <Text tone="muted">That is the most pages we can take. Remove one to add another.</Text>
      )}
      <RecognitionPrivacy />
    </Screen>
  );
}

interface SourcesProps {
  disabled: boolean;
  onChoose: () => void;
  onShoot: () => void;
}

function Sources({ disabled, onChoose, onShoot }: SourcesProps) {
  return (
    <Stack gap="sm">
      {camera && (
        <ListRow card icon={CameraIcon} title="Take a photo" disabled={disabled} onPress={onShoot} />
      )}
      <ListRow card icon={ImagesIcon} title="Choose from library" disabled={disabled} onPress={onChoose} />
    </Stack>
  );
}
