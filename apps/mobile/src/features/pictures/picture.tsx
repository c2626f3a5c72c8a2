import { LETTER_PAPER } from '@honest-resume/core/pages';
import { useEffect, useState } from 'react';
import { Image, StyleSheet, View, type ViewStyle } from 'react-native';
import { makeStyles } from '@/ui/theme';
import { radius } from '@/ui/tokens';
import { jpegUri } from './jpeg-uri';

/** A whole photo or scanned page, as wide as its place unless `style` says otherwise. */
export function Picture({ jpeg, label, style }: { jpeg: Uint8Array; label: string; style?: ViewStyle }) {
  const [uri, setUri] = useState<string>();
  const [aspectRatio, setAspectRatio] = useState(LETTER_PAPER);
  useEffect(() => {
    let isCurrent = true;
    void jpegUri(jpeg).then((own) => {
      if (!isCurrent) return;
      setUri(own);
      Image.getSize(
        own,
        (width, height) => setAspectRatio(width / height),
        () => undefined,
      );
    });
    return () => void (isCurrent = false);
  }, [jpeg]);
  return (
    <View accessible role="img" aria-label={label} style={[useStyles().picture, { aspectRatio }, style]}>
      {uri && (
        <Image
          aria-hidden
          source={{ uri }}
          resizeMode="contain"
          resizeMethod="resize"
          style={StyleSheet.absoluteFill}
        />
      )}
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
