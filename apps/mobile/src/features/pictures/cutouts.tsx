import { useState } from 'react';
import { Image, View } from 'react-native';
import { Stack } from '@/ui/layout';
import { Text } from '@/ui/text';
import { makeStyles } from '@/ui/theme';
import { radius, space } from '@/ui/tokens';
import type { Cutout } from './use-cutouts';

/** In points: the print comes out about as large as the text in the field. */
const HEIGHT = 26;

/** The figures or dates of one field as they stand on the page, level and large enough to compare. */
export function Cutouts({ cutouts }: { cutouts: Cutout[] | undefined }) {
  const styles = useStyles();
  const [room, setRoom] = useState(0);
  if (!cutouts?.length) return null;
  return (
    <Stack gap="xs" onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout.width)}>
      <Text variant="small" tone="muted">
        On your page
      </Text>
      <View accessible role="img" aria-label="This field’s figures as printed" style={styles.all}>
        {cutouts.map(({ uri, crop, box }, index) => {
          const scale = Math.min(HEIGHT / box.height, (room || Infinity) / box.width);
          // The crop is turned about the box's center, which is not its own where the picture's edge cut it short.
          const [x, y] = [box.x - crop.x, box.y - crop.y];
          return (
            <View
              key={index}
              style={[styles.window, { width: box.width * scale, height: box.height * scale }]}
            >
              <Image
                aria-hidden
                source={{ uri }}
                style={{
                  position: 'absolute',
                  left: (box.width / 2 - x) * scale,
                  top: (box.height / 2 - y) * scale,
                  width: crop.width * scale,
                  height: crop.height * scale,
                  transformOrigin: `${Math.round(x * scale)}px ${Math.round(y * scale)}px`,
                  transform: [{ rotate: `${-box.angle.toFixed(4)}rad` }],
                }}
              />
            </View>
          );
        })}
      </View>
    </Stack>
  );
}

const useStyles = makeStyles((colors) => ({
  all: { flexDirection: 'row', flexWrap: 'wrap', gap: space.xs },
  window: { overflow: 'hidden', borderRadius: radius.sm / 2, backgroundColor: colors.sunken },
}));
