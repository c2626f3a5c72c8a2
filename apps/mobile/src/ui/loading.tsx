import { ActivityIndicator } from 'react-native';
import { ProgressBar } from './bar';
import { Stack } from './layout';
import { Text } from './text';
import { makeStyles, useColors } from './theme';
import { space } from './tokens';

/** `progress` is from 0 to 1. */
export function Loading({ message, progress }: { message?: string; progress?: number }) {
  const colors = useColors();
  const styles = useStyles();
  return (
    <Stack style={styles.middle}>
      <ActivityIndicator aria-label={message ?? 'Loading'} size="large" color={colors.accent} />
      {!!message && (
        <Text tone="muted" aria-live="polite">
          {message}
        </Text>
      )}
      {progress !== undefined && (
        <Stack style={styles.bar}>
          <ProgressBar progress={progress} />
        </Stack>
      )}
    </Stack>
  );
}

const useStyles = makeStyles(() => ({
  middle: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', padding: space.xl },
  bar: { width: 200 },
}));
