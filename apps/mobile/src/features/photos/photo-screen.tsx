import { counted } from '@honest-resume/core/lists';
import { PICTURE_LIMITS } from '@honest-resume/core/pages';
import { useMutation, useQueryClient } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useEffect, useState } from 'react';
import { preloadEngine } from '@/on-demand';
import { camera } from '@/platform/camera';
import type { PhotoSource } from '@/platform/camera.types';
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
import { ErrorNotice } from '@/ui/error-notice';
import { CameraIcon, ImagesIcon } from '@/ui/icons';
import { Stack } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { Loading } from '@/ui/loading';
import { Screen } from '@/ui/screen';
import { Text } from '@/ui/text';
import { report } from '../monitoring/monitor';
import { addPhotos } from './add-photos';
import { PageCard } from './page-card';
import { RecognitionPrivacy, RecognitionStatus } from './recognition-status';
import { useRecognition } from './use-recognition';

export function PhotoScreen() {
  const { db } = useStorage();
  const [shooting, setShooting] = useState(false);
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

  const recognition = useRecognition(async (id) => {
    router.replace(`/resume/${id}/edit`);
    await refetch();
  });
  const edit = useMutation({
    mutationFn: (change: () => Promise<void>) => change(),
    onMutate: recognition.reset,
    onSettled: () => refetch(),
  });
  const add = useMutation({
    mutationFn: async (picked: Promise<Uint8Array[]>) => addPhotos(db, await picked),
    onMutate: recognition.reset,
    onSettled: () => refetch(),
  });
  // A browser opens its picker only while the press is still being handled.
  function addFrom(source: PhotoSource) {
    setShooting(false);
    add.mutate(source());
  }
  function change(work: () => Promise<void>) {
    add.reset();
    edit.mutate(work);
  }

  if (shooting && camera && 'Screen' in camera)
    return <camera.Screen onDone={addFrom} onClose={() => setShooting(false)} />;

  const busy = recognition.isPending || edit.isPending;
  const hasRoom = photos.length < PICTURE_LIMITS.photos;
  const footer = recognition.isPending ? (
    <>
      <RecognitionStatus progress={recognition.progress} />
      <Button label="Cancel" onPress={recognition.cancel} />
    </>
  ) : (
    <>
      <ErrorNotice error={recognition.error ?? add.error ?? edit.error} />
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
              />
            );
          })}
        </Stack>
      )}
      {add.isPending && <Loading message="Adding…" />}
      {hasRoom ? (
        <Sources disabled={busy} onSource={addFrom} onShoot={() => setShooting(true)} />
      ) : (
        <Text tone="muted">That is the most pages we can take. Remove one to add another.</Text>
      )}
      <RecognitionPrivacy />
    </Screen>
  );
}

interface SourcesProps {
  disabled: boolean;
  onSource: (source: PhotoSource) => void;
  onShoot: () => void;
}

function Sources({ disabled, onSource, onShoot }: SourcesProps) {
  const take = camera && 'take' in camera ? camera.take : undefined;
  return (
    <Stack gap="sm">
      {camera && (
        <ListRow
          card
          icon={CameraIcon}
          title="Take a photo"
          disabled={disabled}
          onPress={take ? () => onSource(take) : onShoot}
        />
      )}
      <ListRow
        card
        icon={ImagesIcon}
        title="Choose from library"
        disabled={disabled}
        onPress={() => onSource(pickPhotos)}
      />
    </Stack>
  );
}
