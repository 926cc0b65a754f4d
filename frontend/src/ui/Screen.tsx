import { useNavigation } from '@react-navigation/native';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { KeyboardAvoidingView, ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { makeStyles, space } from './theme/index.ts';
import { IconButton } from './IconButton.tsx';
import { useKeepClear } from './keepClear.ts';
import { Text } from './Text.tsx';

export interface ScreenProps {
  testID: string;
  /** Large on a tab or a first screen; otherwise in a bar beside the back button. */
  title?: string;
  subtitle?: string;
  /** At the end of the title's line. */
  action?: ReactNode;
  /** Stays at the bottom, above the keyboard: the screen's main buttons. */
  footer?: ReactNode;
  /** False for a screen that brings its own list, which then also brings the gutters. */
  scroll?: boolean;
  /** The space between the children. */
  gap?: number;
  children?: ReactNode;
}

/** The page: safe areas, title, back button, gutters, scrolling and room for the keyboard. */
export function Screen(props: ScreenProps): ReactElement {
  const { testID, title, subtitle, action, footer, scroll = true, gap = space.xl, children } = props;
  const { t } = useTranslation();
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const navigation = useNavigation();
  const clear = useKeepClear();
  const inTabs = navigation.getState()?.type === 'tab';
  // Read once, since it also turns true while another screen lies on top of this one.
  const [pushed] = useState(() => !inTabs && navigation.canGoBack());

  const heading = !pushed && title !== undefined && (
    <View style={[styles.heading, !scroll && styles.fixedHeading]}>
      <View style={styles.titles}>
        <Text variant="title" role="heading">
          {title}
        </Text>
        {subtitle ? <Text color="supporting">{subtitle}</Text> : null}
      </View>
      {action}
    </View>
  );

  return (
    <View testID={testID} style={[styles.page, { paddingTop: insets.top, paddingBottom: inTabs ? 0 : insets.bottom }]}>
      <KeyboardAvoidingView behavior="padding" style={styles.column}>
        {pushed && (
          <View style={styles.bar}>
            <IconButton icon={ChevronLeft} label={t('back')} onPress={navigation.goBack} testID="back" />
            <View style={styles.fill}>
              <Text variant="header" role="heading" center numberOfLines={2}>
                {title}
              </Text>
              {subtitle ? (
                <Text variant="detail" center numberOfLines={1}>
                  {subtitle}
                </Text>
              ) : null}
            </View>
            <View style={styles.barAction}>{action}</View>
          </View>
        )}
        {scroll ? (
          <ScrollView
            tabIndex={0}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[styles.content, pushed && styles.underBar, { gap }]}
          >
            {heading}
            {children}
          </ScrollView>
        ) : (
          <View style={styles.fill}>
            {heading}
            {children}
          </View>
        )}
        {footer ? (
          <View ref={clear} collapsable={false} style={styles.footer}>
            {footer}
          </View>
        ) : null}
      </KeyboardAvoidingView>
    </View>
  );
}

const useStyles = makeStyles(({ colors, size, type }) => ({
  page: { flex: 1, backgroundColor: colors.page },
  column: { flex: 1, width: '100%', maxWidth: size.content, alignSelf: 'center' },
  fill: { flex: 1 },
  bar: { minHeight: size.row, flexDirection: 'row', alignItems: 'center', paddingHorizontal: space.sm },
  barAction: { minWidth: size.target },
  heading: { minHeight: size.target, flexDirection: 'row', alignItems: 'flex-start', gap: space.md },
  // Centres the title's first line on the action, with or without a subtitle.
  titles: { flex: 1, paddingTop: (size.target - type.title.lineHeight) / 2 },
  fixedHeading: { marginHorizontal: space.gutter, marginTop: space.lg, marginBottom: space.md },
  content: { flexGrow: 1, paddingHorizontal: space.gutter, paddingTop: space.lg, paddingBottom: space.section },
  underBar: { paddingTop: space.sm },
  footer: { gap: space.sm, paddingHorizontal: space.gutter, paddingTop: space.md, paddingBottom: space.xl },
}));
