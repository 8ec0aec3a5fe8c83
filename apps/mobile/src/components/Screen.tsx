import { DrawerActions, useIsFocused } from '@react-navigation/native';
import { useNavigation } from 'expo-router';
import { useEffect } from 'react';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useIsOnline } from '@/base/connection';
import { space } from '@/constants/theme';
import { colouredStyles } from '@/services/colours';
import { useGoBack } from '@/services/use-go-back';
import { IconButton } from './Button';
import { Icon } from './Icon';
import { KeyboardAwareScrollView, KeyboardStickyView } from './Keyboard';
import { Column, Row } from './Layout';
import { FAB_CLEARANCE } from './List';
import { PullToRefresh } from './PullToRefresh';
import { Text } from './Text';

interface HeaderProps {
  title: string;
  leading?: 'back' | 'menu' | 'none';
  actions?: ReactNode;
}

/** Past this a title may need two lines, which fit only in smaller type. */
const LONG_TITLE = 22;

export function Header({ title, leading = 'back', actions }: HeaderProps): ReactElement {
  const styles = useStyles();
  const { t } = useTranslation();
  const navigation = useNavigation();
  const goBack = useGoBack();
  const { top } = useSafeAreaInsets();
  const isOnline = useIsOnline();
  const isFocused = useIsFocused();
  useEffect(() => {
    if (Platform.OS === 'web' && isFocused) document.title = title;
  }, [title, isFocused]);

  return (
    <View style={{ paddingTop: top }}>
      <Row gap="none" style={[styles.header, leading === 'none' && { paddingLeft: space.page }]}>
        {leading === 'back' && <IconButton icon="arrow-back" label={t('common.back')} onPress={goBack} />}
        {leading === 'menu' && (
          <IconButton
            icon="menu"
            label={t('common.menu')}
            onPress={() => navigation.dispatch(DrawerActions.openDrawer())}
          />
        )}
        <Text
          variant={title.length > LONG_TITLE ? 'heading' : 'title'}
          tone="primary"
          role="heading"
          numberOfLines={2}
          fill
        >
          {title}
        </Text>
        {actions}
      </Row>
      {!isOnline && (
        <Row role="status" justify="center" style={styles.offline}>
          <Icon name="cloud-off" tone="muted" size={14} />
          <Text variant="chip" tone="muted">
            {t('common.offline')}
          </Text>
        </Row>
      )}
    </View>
  );
}

interface PageProps {
  /** False for a page that holds a `List` or scrolls by itself. */
  scroll?: boolean;
  /** Pinned at the foot, clear of the keyboard and the home indicator. */
  footer?: ReactNode;
  fab?: ReactNode;
  /** Pulling it down reads its data again, as with a `List`. */
  refreshes?: boolean;
  children?: ReactNode;
}

/** A screen's body. A tab uses it alone, under the group's header. */
export function Page({ scroll = true, footer, fab, refreshes, children }: PageProps): ReactElement {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const isFocused = useIsFocused();
  const paddingBottom = fab ? FAB_CLEARANCE : space.page + (footer ? 0 : bottom);
  return (
    // A browser keeps the other tabs in the page, where the keyboard could reach them.
    <View style={[styles.page, Platform.OS === 'web' && !isFocused && HIDDEN]}>
      {scroll ? (
        <KeyboardAwareScrollView
          tabIndex={0}
          refreshControl={refreshes ? <PullToRefresh /> : undefined}
          bottomOffset={footer ? 96 : space.section}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={[styles.content, { paddingBottom }]}
        >
          {children}
        </KeyboardAwareScrollView>
      ) : (
        <View style={styles.page}>{children}</View>
      )}
      {fab}
      {footer ? (
        <KeyboardStickyView offset={{ opened: bottom }}>
          <Column style={[styles.footer, { paddingBottom: space.cards + bottom }]}>{footer}</Column>
        </KeyboardStickyView>
      ) : null}
    </View>
  );
}

export function Screen({ title, leading, actions, ...page }: HeaderProps & PageProps): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.page}>
      <Header title={title} leading={leading} actions={actions} />
      <Page {...page} />
    </View>
  );
}

// Unlike `display: none` this keeps a list's size and scroll position. React Native's types lack it.
const HIDDEN: object = { visibility: 'hidden' };

const useStyles = colouredStyles(({ palette }) => ({
  page: { flex: 1, backgroundColor: palette.page },
  header: { minHeight: 56, paddingHorizontal: space.tight, backgroundColor: palette.page },
  offline: { padding: space.tight, backgroundColor: palette.field },
  content: { flexGrow: 1, gap: space.cards, paddingHorizontal: space.page, paddingTop: space.row },
  footer: {
    paddingHorizontal: space.page,
    paddingTop: space.cards,
    borderTopWidth: 1,
    borderTopColor: palette.hairline,
    backgroundColor: palette.card,
  },
}));
