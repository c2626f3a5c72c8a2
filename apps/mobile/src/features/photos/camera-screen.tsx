import { InputError } from '@honest-resume/core/errors';
import { useMutation } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { BackHandler, Linking } from 'react-native';
import { Camera, useCameraDevice, useCameraPermission, usePhotoOutput } from 'react-native-vision-camera';
import type { CameraScreenProps } from './camera.types';
import { cropPhoto, pickPhotos } from '@/platform/pick-photos';
import { Button, IconButton } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { CameraIcon, ImagesIcon, SettingsIcon, XIcon } from '@/ui/icons';
import { Loading } from '@/ui/loading';
import { Screen } from '@/ui/screen';
import { Footnote, Text } from '@/ui/text';

const cameraProblem = () =>
  new InputError(
    'camera',
    'The camera is not working right now. Try again, or choose a photo from your library.',
  );

/** Phones only: platform/camera.ts keeps it out of the web build. */
export function CameraScreen({ onDone, onClose }: CameraScreenProps) {
  const { hasPermission, canRequestPermission, requestPermission } = useCameraPermission();
  const device = useCameraDevice('back');
  const output = usePhotoOutput({ containerFormat: 'jpeg', qualityPrioritization: 'quality' });
  const [state, setState] = useState<'starting' | 'running' | 'failed'>('starting');

  // After one refusal Android can still ask, so the answer is awaited rather than read from the status.
  const { mutate: ask, isIdle, isPending } = useMutation({ mutationFn: requestPermission });
  const asking = canRequestPermission && (isIdle || isPending);
  useEffect(() => {
    if (canRequestPermission && isIdle) ask();
  }, [ask, canRequestPermission, isIdle]);

  useEffect(() => {
    const listener = BackHandler.addEventListener('hardwareBackPress', () => {
      onClose();
      return true;
    });
    return () => listener.remove();
  }, [onClose]);

  const shoot = useMutation({
    mutationFn: () => output.capturePhotoToFile({ flashMode: 'off' }, {}),
    onSuccess: ({ filePath }) => onDone(() => cropPhoto(`file://${filePath}`)),
  });

  const close = <IconButton label="Close the camera" icon={XIcon} onPress={onClose} />;
  const library = <Button icon={ImagesIcon} label="Choose from library" onPress={() => onDone(pickPhotos)} />;

  if (!hasPermission && !asking) {
    const settings = (
      <Button
        kind="primary"
        icon={SettingsIcon}
        label="Open Settings"
        onPress={() => void Linking.openSettings()}
      />
    );
    return (
      <Screen
        title="The camera is off"
        actions={close}
        footer={
          <>
            {library}
            {settings}
          </>
        }
      >
        <Text>
          Honest Resume uses the camera only to photograph your resume, and reads the photo on this device. To
          allow it, open Settings and turn on Camera.
        </Text>
        <Text>You can also choose a photo that you have already taken.</Text>
      </Screen>
    );
  }

  const footer = (
    <>
      <ErrorNotice error={(state === 'failed' || shoot.isError) && cameraProblem()} />
      <Footnote>Hold the phone level, and fill the frame with the page.</Footnote>
      {library}
      <Button
        kind="primary"
        icon={CameraIcon}
        label="Take photo"
        disabled={state !== 'running'}
        busy={shoot.isPending}
        onPress={() => shoot.mutate()}
      />
    </>
  );
  return (
    <Screen list title="Photograph a page" actions={close} footer={footer}>
      {hasPermission && device ? (
        <Camera
          isActive
          enableNativeTapToFocusGesture
          device={device}
          outputs={[output]}
          // A phone held flat over a desk cannot tell which way is up.
          orientationSource="interface"
          resizeMode="contain"
          style={viewfinder}
          onStarted={() => setState('running')}
          onError={() => setState('failed')}
        />
      ) : (
        <Loading message="Looking for the camera…" />
      )}
    </Screen>
  );
}

const viewfinder = { flex: 1 };
