import type { ReactNode } from 'react';
import { KeyboardAvoidingView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { StyleSheet } from 'react-native-unistyles';

import { IconButton } from '@/components/button';
import { MessageSlot } from '@/components/message';
import { FormScroll } from '@/components/scroll';
import { markOneOfMany } from '@/components/tapGuard/taps';
import { Text } from '@/components/text';
import { useFreshStart } from '@/hooks/messages';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import type { Tone } from '@/theme';

type PageProps = {
  /** A node takes the place of the title text, as a month button or a period stepper does. */
  title: ReactNode;
  /** A line under a title text, such as a booking's status. */
  subtitle?: string;
  tone?: Tone;
  /** A tab's page has the tab bar under it. A modal closes where others go back. */
  place?: 'tab' | 'stack' | 'modal';
  onBack?: () => void;
  /** At the right of the title. */
  actions?: ReactNode;
  /** In the band, under the title. */
  band?: ReactNode;
  /** A row of buttons at the foot, which stays above the keyboard. */
  footer?: ReactNode;
  /** The foot spans the page, for content that is wider than one column. */
  wideFooter?: boolean;
  children: ReactNode;
};

function PageTitle({ title, subtitle }: { title: string; subtitle?: string }): ReactNode {
  const phone = useLayoutClass() === 'phone';
  return (
    <>
      <Text
        kind={phone && subtitle ? 'heading' : 'title'}
        color="onSolid"
        role="heading"
        numberOfLines={1}
        maxFontSizeMultiplier={1.15}
      >
        {title}
      </Text>
      {subtitle ? (
        <Text
          kind="caption"
          color="onSolid"
          numberOfLines={2}
          maxFontSizeMultiplier={1.3}
          testID="page-subtitle"
        >
          {subtitle}
        </Text>
      ) : null}
    </>
  );
}

/** The app's signature: a coloured band over a white panel with round shoulders. */
export function Page({
  title,
  subtitle,
  tone = 'brand',
  place = 'stack',
  onBack,
  actions,
  band,
  footer,
  wideFooter = false,
  children,
}: PageProps): ReactNode {
  const { top, bottom, left, right } = useSafeAreaInsets();
  const modal = place === 'modal';
  useFreshStart(modal);
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.screen}>
      <View style={styles.backdrop(tone, top)}>
        <View style={styles.sides(left, right)}>
          <View style={styles.titleRow}>
            {onBack && (
              <IconButton
                // The page underneath has its own on the same spot, and leaving both loses nothing unasked.
                ref={markOneOfMany}
                look="veiled"
                icon={modal ? 'close' : 'arrow-back'}
                label={modal ? 'Close' : 'Back'}
                onPress={onBack}
              />
            )}
            <View style={styles.title}>
              {typeof title === 'string' ? <PageTitle title={title} subtitle={subtitle} /> : title}
            </View>
            {actions}
          </View>
          {band ? <View style={styles.band}>{band}</View> : null}
        </View>
        <View style={[styles.panel(place === 'tab' ? 0 : bottom), styles.sides(left, right)]}>
          <View style={styles.content}>{children}</View>
          <MessageSlot place="page" aboveTabs={place === 'tab' && !footer} />
          {footer ? (
            <View style={styles.footerEdge}>
              <View style={[!wideFooter && styles.column, styles.footer(place === 'tab')]}>{footer}</View>
            </View>
          ) : null}
        </View>
      </View>
    </KeyboardAvoidingView>
  );
}

/** A page's scrolling content, in one readable column unless it is `wide`. */
export function PageScroll({ wide = false, children }: { wide?: boolean; children: ReactNode }): ReactNode {
  return <FormScroll style={[styles.scrolled, !wide && styles.column]}>{children}</FormScroll>;
}

const styles = StyleSheet.create((theme) => ({
  screen: { flex: 1, backgroundColor: theme.colors.surface },
  backdrop: (tone: Tone, top: number) => ({
    flex: 1,
    paddingTop: top,
    backgroundColor: theme.tones[tone].solid,
  }),
  sides: (left: number, right: number) => ({ paddingLeft: left, paddingRight: right }),
  titleRow: { minHeight: 64, flexDirection: 'row', alignItems: 'center', gap: 8, paddingHorizontal: 16 },
  title: { flex: 1, paddingLeft: 4, paddingVertical: 6 },
  band: { paddingHorizontal: 16, paddingBottom: 12 },
  panel: (bottom: number) => ({
    flex: 1,
    paddingBottom: bottom,
    borderTopLeftRadius: theme.radius.panel,
    borderTopRightRadius: theme.radius.panel,
    backgroundColor: theme.colors.surface,
    overflow: 'hidden',
  }),
  content: { flex: 1 },
  column: { width: '100%', maxWidth: theme.size.column, alignSelf: 'center' },
  scrolled: { flexGrow: 1, gap: 20, padding: { phone: 16, tablet: 24 }, paddingTop: 24, paddingBottom: 32 },
  footerEdge: { borderTopWidth: 1, borderTopColor: theme.colors.hairline },
  footer: (aboveTabs: boolean) => ({
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: 8,
    paddingHorizontal: { phone: 16, tablet: 24 },
    paddingTop: 12,
    paddingBottom: aboveTabs ? 24 : 12,
  }),
}));
