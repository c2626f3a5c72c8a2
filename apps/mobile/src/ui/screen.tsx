import { router, type Href } from 'expo-router';
import { useRef, type ReactNode } from 'react';
import { KeyboardAvoidingView, Platform, View, type ViewStyle } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { IconButton } from './button';
import { useScreenFocus } from './focus';
import { ArrowLeftIcon } from './icons';
import { Row, Stack } from './layout';
import { Pane } from './pane';
import { BarTitle } from './text';
import { makeStyles, useIsWide } from './theme';
import { COLUMN_WIDTH, space } from './tokens';
import { useCrowding } from './use-crowding';

export const APP_NAME = 'Honest Resume';

/** After a reload or a link there is no history, so go to the screen's parent. */
export const goBack = (parent: Href): void => (router.canGoBack() ? router.back() : router.replace(parent));

interface ScreenProps {
  title: string;
  /** Stands in the browser's tab for a title in the user's words, since browsers sync their history. */
  tabTitle?: string;
  /** The screen above this one. Without it there is no back button. */
  parent?: Href;
  /** Icon buttons beside the title. */
  actions?: ReactNode;
  /** Stays in view, within reach of the thumb: the primary action. */
  footer?: ReactNode;
  /** Beside the content on a wide screen, after it on a narrow one. */
  aside?: ReactNode;
  /** The content is a list that scrolls by itself. */
  list?: boolean;
  children: ReactNode;
}

export function Screen({
  title,
  tabTitle = title,
  parent,
  actions,
  footer,
  aside,
  list,
  children,
}: ScreenProps) {
  const styles = useStyles();
  const split = useIsWide() && !!aside;
  const width = [styles.centered, { maxWidth: split ? 2 * COLUMN_WIDTH : COLUMN_WIDTH }];
  const screen = useRef<View>(null);
  useScreenFocus(screen, tabTitle === APP_NAME ? APP_NAME : `${tabTitle} · ${APP_NAME}`);
  const [crowds, measureFooter] = useCrowding();
  const pinned = list || !crowds;
  const footerBar = !!footer && (
    <View onLayout={measureFooter} style={[styles.footer, pinned ? TOAST_ANCHOR : styles.inPane]}>
      <Stack gap="sm" style={styles.footerContent}>
        {footer}
      </Stack>
    </View>
  );
  return (
    <SafeAreaView ref={screen} role="main" style={styles.screen}>
      <KeyboardAvoidingView behavior="padding" style={styles.fill}>
        <Row gap="xs" style={[width, styles.header, !parent && styles.withoutBack]}>
          {parent && <IconButton label="Back" icon={ArrowLeftIcon} onPress={() => goBack(parent)} />}
          <BarTitle level={1} numberOfLines={2}>
            {title}
          </BarTitle>
          {actions}
        </Row>
        <View style={[styles.panes, split && width]}>
          <View style={styles.fill}>
            {list ? (
              children
            ) : (
              <Pane>
                {children}
                {!pinned && footerBar}
                {!split && aside}
              </Pane>
            )}
            {pinned && footerBar}
          </View>
          {split && (
            <View style={styles.fill}>
              <Pane>{aside}</Pane>
            </View>
          )}
        </View>
      </KeyboardAvoidingView>
    </SafeAreaView>
  );
}

const TOAST_ANCHOR = Platform.select({ web: { anchorName: '--footer' } as ViewStyle });

const useStyles = makeStyles((colors) => ({
  screen: { flex: 1, backgroundColor: colors.paper },
  fill: { flex: 1, minWidth: 0 },
  centered: { width: '100%', alignSelf: 'center' },
  header: { minHeight: 56, padding: space.xs },
  withoutBack: { paddingLeft: space.lg },
  panes: { flex: 1, flexDirection: 'row', borderTopWidth: 1, borderColor: colors.rule },
  footer: { borderTopWidth: 1, borderColor: colors.rule },
  inPane: { marginHorizontal: -space.lg },
  footerContent: {
    width: '100%',
    maxWidth: COLUMN_WIDTH,
    alignSelf: 'center',
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
  },
}));
