import { LETTER_PAPER } from '@honest-resume/core/pages';
import { fromByteArray } from 'base64-js';
import { useEffect, useMemo, useState } from 'react';
import { Image, StyleSheet, View, type ViewStyle } from 'react-native';
import { makeStyles } from '@/ui/theme';
import { radius } from '@/ui/tokens';

export const jpegUri = (jpeg: Uint8Array): string => `data:image/jpeg;base64,${fromByteArray(jpeg)}`;

/** A whole photo or scanned page, as wide as its place unless `style` says otherwise. */
export function Picture({ jpeg, label, style }: { jpeg: Uint8Array; label: string; style?: ViewStyle }) {
  const uri = useMemo(() => jpegUri(jpeg), [jpeg]);
  const [aspectRatio, setAspectRatio] = useState(LETTER_PAPER);
  useEffect(
    () =>
      void Image.getSize(
        uri,
        (width, height) => setAspectRatio(width / height),
        () => undefined,
      ),
    [uri],
  );
  return (
    <View accessible role="img" aria-label={label} style={[useStyles().picture, { aspectRatio }, style]}>
      <Image
        aria-hidden
        source={{ uri }}
        resizeMode="contain"
        resizeMethod="resize"
        style={StyleSheet.absoluteFill}
      />
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  picture: {
    width: '100%',
    overflow: 'hidden',
    borderRadius: radius.sm,
    borderWidth: 1,
    borderColor: colors.rule,
    backgroundColor: colors.sunken,
  },
}));
