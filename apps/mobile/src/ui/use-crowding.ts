import { useState } from 'react';
import { useWindowDimensions, type LayoutChangeEvent } from 'react-native';
import { textScale } from './text-size';

const LARGE_TEXT = 1.4;
const LARGEST_SHARE_OF_WINDOW = 0.28;

/** Measures a footer. Where large text makes it crowd out the content, it should scroll with the content. */
export function useCrowding(): [crowds: boolean, onLayout: (event: LayoutChangeEvent) => void] {
  const window = useWindowDimensions();
  const [crowds, setCrowds] = useState(false);
  const onLayout = ({ nativeEvent: { layout } }: LayoutChangeEvent) => {
    // A screen under the top one has no size.
    if (layout.height > 0)
      setCrowds(textScale() >= LARGE_TEXT && layout.height > LARGEST_SHARE_OF_WINDOW * window.height);
  };
  return [crowds, onLayout];
}
