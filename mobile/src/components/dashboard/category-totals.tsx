import type { CategoryTotal } from '@errand/core';
import { useQuery } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { monthOf, shiftMonth, today } from '@/lib/days';
import { useFormat } from '@/lib/format';
import { openTaskList } from '@/lib/navigation';
import { queries } from '@/lib/server-data/queries';
import { categoryColors, colors, radius, space } from '@/theme';

import { AppText } from '../kit/app-text';
import { layout } from '../kit/layout';
import { Section } from '../kit/section';
import { ShareBar } from '../kit/share-bar';
import { Awaiting, EmptyState } from '../kit/states';
import { Stepper } from '../kit/stepper';
import { Touchable } from '../kit/touchable';
import { CategoryIcon } from '../tasks/category-icon';

function Tiles({ totals, month }: { totals: CategoryTotal[]; month: string }): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  if (totals.length === 0) return <EmptyState title={t('dashboard.nothingPaid')} />;
  const paidIn = (currency: string): number =>
    totals.reduce((sum, total) => sum + (total.currency === currency ? total.totalMinor : 0), 0);

  return (
    <View style={layout.wrap}>
      {totals.map(({ category, currency, totalMinor }) => (
        <Touchable
          key={`${category}/${currency}`}
          role="button"
          onPress={() => openTaskList({ role: 'owner', category, month })}
          style={[layout.outlined, styles.tile]}
        >
          <View style={layout.tightRow}>
            <CategoryIcon small category={category} />
            <AppText variant="control" style={layout.fill}>
              {t(`categories.${category}`)}
            </AppText>
          </View>
          <AppText variant="strong">{format.amount(totalMinor, currency)}</AppText>
          <ShareBar part={totalMinor} whole={paidIn(currency)} color={categoryColors[category]} />
        </Touchable>
      ))}
    </View>
  );
}

export function CategoryTotals(): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const [monthsBack, setMonthsBack] = useState(0);
  const month = shiftMonth(monthOf(today()), -monthsBack);
  const query = useQuery({ ...queries.categoryTotals(month), subscribed: useIsFocused() });
  return (
    <Section title={t('dashboard.byCategory')}>
      <Stepper
        title={format.month(month)}
        previousLabel={t('calendar.previous.month')}
        nextLabel={t('calendar.next.month')}
        atEnd={monthsBack === 0}
        onStep={(by) => setMonthsBack(monthsBack - by)}
      />
      {query.data ? (
        <Tiles totals={query.data.totals} month={month} />
      ) : (
        <Awaiting query={query} heights={[90]} />
      )}
    </Section>
  );
}

const styles = StyleSheet.create({
  tile: {
    flexBasis: '45%',
    flexGrow: 1,
    justifyContent: 'space-between',
    gap: space.xs,
    padding: 10,
    borderRadius: radius.lg,
    backgroundColor: colors.card,
  },
});
