import type { FlashListRef, ListRenderItemInfo } from '@shopify/flash-list';
import {
  createContext,
  memo,
  use,
  useEffect,
  useRef,
  type ReactElement,
  type ReactNode,
} from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { Entry } from '@/lib/checklist/entries';
import { keys } from '@/lib/server-data/keys';
import { refresh } from '@/lib/server-data/query-client';
import { colors, space } from '@/theme';

import { AppText } from '../kit/app-text';
import { groupRow, type Place } from '../kit/card';
import { LongList } from '../kit/long-list';
import { ChecklistRow, type RowSetting, type RowState } from './checklist-row';
import { useNarrow } from './use-narrow';

interface Content {
  rowOf: (id: string) => RowState | undefined;
  setting: RowSetting;
  above: ReactNode;
  empty: ReactNode;
  below: ReactNode;
}

// A tick reaches its row through this context. The list itself, which measures every row whenever
// it is drawn, is drawn only when its entries change.
const ContentContext = createContext<Content | null>(null);

function Row({ id, first, last }: Place & { id: string }): ReactNode {
  const content = use(ContentContext);
  const row = content?.rowOf(id);
  return content && row && <ChecklistRow {...row} {...{ first, last }} setting={content.setting} />;
}

function Part({ name }: { name: 'above' | 'empty' | 'below' }): ReactNode {
  return use(ContentContext)?.[name];
}

export function SectionHeading({
  section,
  first,
}: {
  section: string | null;
  first: boolean;
}): ReactNode {
  const { t } = useTranslation();
  return (
    <View style={[groupRow({ first, last: false }), styles.heading]}>
      <AppText variant="label" level={2} color={colors.muted} style={styles.headingText}>
        {section ?? t('checklist.unsorted')}
      </AppText>
    </View>
  );
}

interface ListProps {
  entries: Entry[];
  taskId: string;
  /** Each time that this rises, the list scrolls to its last row. */
  additions: number;
}

const List = memo(function List({ entries, taskId, additions }: ListProps): ReactNode {
  const narrow = useNarrow();
  const list = useRef<FlashListRef<Entry>>(null);
  const shownAdditions = useRef(0);
  useEffect(() => {
    if (additions === shownAdditions.current) return;
    shownAdditions.current = additions;
    void list.current?.scrollToIndex({ index: entries.length - 1, viewPosition: 0.5 });
  }, [additions, entries]);

  const draw = ({ item: entry, index }: ListRenderItemInfo<Entry>): ReactElement =>
    entry.kind === 'heading' ? (
      <SectionHeading section={entry.section} first={index === 0} />
    ) : (
      <Row id={entry.key} first={index === 0} last={index === entries.length - 1} />
    );
  return (
    <LongList
      ref={list}
      data={entries}
      keyExtractor={(entry) => entry.key}
      getItemType={(entry) => entry.kind}
      renderItem={draw}
      contentContainerStyle={narrow ? styles.narrowPage : styles.page}
      onRefresh={() => refresh(keys.task(taskId))}
      ListHeaderComponent={<Part name="above" />}
      ListEmptyComponent={<Part name="empty" />}
      ListFooterComponent={<Part name="below" />}
    />
  );
});

export function Checklist({
  entries,
  taskId,
  additions,
  ...content
}: Content & ListProps): ReactNode {
  return (
    <ContentContext value={content}>
      <List {...{ entries, taskId, additions }} />
    </ContentContext>
  );
}

const styles = StyleSheet.create({
  page: { paddingHorizontal: space.lg, paddingVertical: space.md },
  narrowPage: { padding: space.sm },
  heading: {
    minHeight: 30,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    backgroundColor: colors.raised,
  },
  headingText: { flex: 1 },
});
