import { useEffect, useState, type ReactNode } from 'react';
import { KeyboardAvoidingView, Modal, Platform, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from './button';
import { once } from './double-tap';
import { useFocusReturn } from './focus';
import { XIcon } from './icons';
import { Row, Stack } from './layout';
import { BarTitle } from './text';
import { makeStyles, useIsWide } from './theme';
import { radius, space } from './tokens';
import { useCrowding } from './use-crowding';

interface SheetProps {
  title: string;
  onClose: () => void;
  footer?: ReactNode;
  children: ReactNode;
}

const LAST_SHEET_LEAVES_MS = 100;

/** iOS drops a sheet that is presented while another is still being dismissed. */
function useTurnToShow(): boolean {
  const [isShown, setShown] = useState(Platform.OS !== 'ios');
  useEffect(() => {
    const timer = setTimeout(() => setShown(true), LAST_SHEET_LEAVES_MS);
    return () => clearTimeout(timer);
  }, []);
  return isShown;
}

/** A dialog: at the bottom on a phone, centered on a wide screen. It is open for as long as it is rendered. */
export function Sheet({ title, onClose, footer, children }: SheetProps) {
  const styles = useStyles();
  const wide = useIsWide();
  const { bottom } = useSafeAreaInsets();
  const isShown = useTurnToShow();
  useFocusReturn();
  const [crowds, measureFooter] = useCrowding();
  const footerBar = !!footer && (
    <Stack gap="sm" onLayout={measureFooter} style={styles.footer}>
      {footer}
    </Stack>
  );
  return (
    <Modal
      visible={isShown}
      supportedOrientations={['portrait', 'portrait-upside-down', 'landscape']}
      transparent
      statusBarTranslucent
      aria-label={title}
      onRequestClose={onClose}
    >
      <KeyboardAvoidingView behavior="padding" style={[styles.scrim, wide && styles.centered]}>
        <View
          style={StyleSheet.absoluteFill}
          onStartShouldSetResponder={() => true}
          onResponderRelease={once(onClose)}
        />
        <View style={[styles.sheet, wide && styles.floating, { paddingBottom: bottom }]}>
          <Row spread style={styles.header}>
            <BarTitle level={2}>{title}</BarTitle>
            <IconButton label="Close" icon={XIcon} onPress={onClose} />
          </Row>
          <ScrollView tabIndex={0} keyboardShouldPersistTaps="handled">
            <View style={styles.content}>{children}</View>
            {crowds && footerBar}
          </ScrollView>
          {!crowds && footerBar}
        </View>
      </KeyboardAvoidingView>
    </Modal>
  );
}

const useStyles = makeStyles((colors) => ({
  scrim: { flex: 1, justifyContent: 'flex-end', alignItems: 'center', backgroundColor: colors.scrim },
  centered: { justifyContent: 'center' },
  sheet: {
    width: '100%',
    maxWidth: 560,
    maxHeight: '88%',
    borderTopLeftRadius: radius.md,
    borderTopRightRadius: radius.md,
    borderWidth: 1,
    borderColor: colors.rule,
    backgroundColor: colors.paper,
  },
  floating: { borderRadius: radius.md },
  header: { paddingLeft: space.lg, paddingRight: space.xs, paddingTop: space.sm },
  content: { padding: space.lg, paddingTop: space.sm, gap: space.md },
  footer: { padding: space.lg, paddingTop: space.md, borderTopWidth: 1, borderColor: colors.rule },
}));
