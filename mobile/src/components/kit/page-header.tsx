import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { colors, size, space } from '@/theme';

import { AppText, Caption } from './app-text';
import { layout } from './layout';
import { useCramped } from './use-cramped';

/** The header never scrolls away, so its text grows less than the content's. */
const MAX_TEXT_SCALE = 1.3;

export interface PageHeaderProps {
  title: string;
  /** The handwritten line above a large title, where there is room for it. */
  marginNote?: string;
  subtitle?: string;
  subtitleIcon?: ReactNode;
  /** A chip beside the title, or under it where there is no room. */
  status?: ReactNode;
  before?: ReactNode;
  after?: ReactNode;
}

export function PageHeader({
  title,
  marginNote,
  subtitle,
  subtitleIcon,
  status,
  before,
  after,
}: PageHeaderProps): ReactNode {
  const { top } = useSafeAreaInsets();
  const cramped = useCramped();
  return (
    <View style={[styles.header, cramped && styles.cramped, { paddingTop: top + space.sm }]}>
      {before}
      <View style={layout.fill}>
        {marginNote && !cramped ? (
          <AppText variant="scribble" color={colors.coral} maxFontSizeMultiplier={MAX_TEXT_SCALE}>
            {marginNote}
          </AppText>
        ) : null}
        <AppText
          variant={cramped ? 'strong' : marginNote ? 'display' : 'title'}
          level={1}
          numberOfLines={subtitle ? 2 : 3}
          maxFontSizeMultiplier={MAX_TEXT_SCALE}
        >
          {title}
        </AppText>
        {subtitle ? (
          <View style={styles.subtitle}>
            {subtitleIcon}
            <Caption numberOfLines={2} maxFontSizeMultiplier={MAX_TEXT_SCALE} style={layout.fill}>
              {subtitle}
            </Caption>
          </View>
        ) : null}
        {cramped && status ? <View style={styles.statusBelow}>{status}</View> : null}
      </View>
      {!cramped && status ? <View>{status}</View> : null}
      {after}
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 10,
    paddingHorizontal: space.lg,
    paddingBottom: space.sm,
    backgroundColor: colors.bar,
    borderBottomWidth: size.outline,
    borderBottomColor: colors.divider,
  },
  cramped: { gap: space.sm, paddingHorizontal: space.md },
  subtitle: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  statusBelow: { alignItems: 'flex-start', paddingTop: space.xs },
});
