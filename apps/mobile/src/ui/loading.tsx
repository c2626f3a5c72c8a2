import { ActivityIndicator } from 'react-native';
import { Stack } from './layout';
import { Text } from './text';
import { makeStyles, useColors } from './theme';
import { space } from './tokens';

export function Loading({ message }: { message?: string }) {
  const colors = useColors();
  return (
    <Stack style={useStyles().middle}>
      <ActivityIndicator aria-label={message ?? 'Loading'} size="large" color={colors.accent} />
      {!!message && (
        <Text tone="muted" aria-live="polite">
          {message}
        </Text>
      )}
    </Stack>
  );
}

const useStyles = makeStyles(() => ({
  middle: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', padding: space.xl },
}));
