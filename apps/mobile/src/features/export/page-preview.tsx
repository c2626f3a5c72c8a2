import { SHAPE_UNITS } from '@honest-resume/documents/designs';
import type { PageLayout, PlacedText } from '@honest-resume/documents/write';
import { memo, useDeferredValue } from 'react';
import { View } from 'react-native';
import Svg, { Path, Rect, Text as SvgText } from 'react-native-svg';
import { Card, Stack } from '@/ui/layout';
import { Text } from '@/ui/text';
import { makeStyles } from '@/ui/theme';
import type { Preview } from './write-export';

// SVG drops a space at either end of a run, but not this one.
const NO_BREAK_SPACE = '\u00A0';

function Run({ text, x, y, font, size, color, letterSpacing, shapes }: PlacedText) {
  if (shapes)
    return shapes.map((shape, index) => (
      <Path
        key={index}
        d={shape.path}
        fill={color}
        transform={`translate(${x + shape.x * size} ${y + shape.y * size}) scale(${size / SHAPE_UNITS})`}
      />
    ));
  return (
    <SvgText {...{ x, y, letterSpacing }} fontFamily={font} fontSize={size} fill={color}>
      {text.replaceAll(' ', NO_BREAK_SPACE)}
    </SvgText>
  );
}

const Page = memo(function Page({ page, label }: { page: PageLayout; label: string }) {
  const { width, height, runs, rules } = page;
  const styles = useStyles();
  return (
    <Stack gap="xs">
      <View accessible role="img" aria-label={label} style={[styles.page, { aspectRatio: width / height }]}>
        <Svg width="100%" height="100%" viewBox={`0 0 ${width} ${height}`}>
          {rules.map(({ color, ...box }, index) => (
            <Rect key={index} {...box} fill={color} />
          ))}
          {[...runs, ...page.label].map((run, index) => (
            <Run key={index} {...run} />
          ))}
        </Svg>
      </View>
      <Text aria-hidden variant="small" tone="muted" style={styles.caption}>
        {label}
      </Text>
    </Stack>
  );
});

export function PagePreview({ preview: latest }: { preview: Preview }) {
  // A page has hundreds of runs, and React gives way between them only in a deferred render.
  const preview = useDeferredValue(latest, { pages: [] });
  if ('text' in preview) {
    return (
      <Card>
        <Text selectable variant="small">
          {preview.text}
        </Text>
      </Card>
    );
  }
  return (
    <Stack gap="lg">
      {preview.pages.map((page, index, { length }) => (
        <Page key={index} page={page} label={`Page ${index + 1} of ${length}`} />
      ))}
    </Stack>
  );
}

const useStyles = makeStyles((colors) => ({
  // The printed page is white in both themes.
  page: { width: '100%', backgroundColor: 'white', borderWidth: 1, borderColor: colors.rule },
  caption: { textAlign: 'center' },
}));
