// The second tap of a double tap lands on whatever the first one put there. It is told by its time and place.
import type { GestureResponderEvent } from 'react-native';
import { coverSpot } from './cover-spot';

const WINDOW_MS = 400;
/** How far a finger strays between the two taps, in points. */
const REACH = 24;

// A finger is one for the whole app, as the two taps may fall on two screens.
let last = { x: 0, y: 0, time: -Infinity };

/** Makes a press handler ignore the second tap of a double tap. Keys and screen readers are never ignored. */
export const once =
  (act: (event: GestureResponderEvent) => unknown) =>
  (event: GestureResponderEvent): void => {
    // A press by a key has no place, and on the web may have no `nativeEvent` either.
    const { pageX: x = 0, pageY: y = 0, timestamp } = event.nativeEvent ?? {};
    if (x || y) {
      // When the finger landed, which on a busy device is long before now.
      const time = timestamp ?? event.timeStamp;
      const isNear = Math.abs(x - last.x) < REACH && Math.abs(y - last.y) < REACH;
      if (isNear && time - last.time < WINDOW_MS) return;
      last = { x, y, time };
      coverSpot({ x, y, reach: REACH, duration: WINDOW_MS });
    }
    act(event);
  };
