import { LETTER_PAPER } from '@honest-resume/core/pages';
import { fromByteArray } from 'base64-js';
import { useEffect, useState } from 'react';
import { Image, StyleSheet, View, type ViewStyle } from 'react-native';
import { makeStyles } from '@/ui/theme';
import { radius } from '@/ui/tokens';

/** In bytes, and a multiple of three, so that the parts of the text join up. */
const SLICE = 3 * 32 * 1024;

/** A slice at a time: all of a photo would hold up a phone's screen. */
export async function jpegUri(jpeg: Uint8Array): Promise<string> {
  let uri = 'data:image/jpeg;base64,';
  for (let start = 0; start < jpeg.length; start += SLICE) {
    if (start > 0) await new Promise((resolve) => setTimeout(resolve));
    uri += fromByteArray(jpeg.subarray(start, start + SLICE));
  }
  return uri;
}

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
