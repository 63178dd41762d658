import { CATEGORIES, ROLES, STATUSES, type TaskCount } from '@errand/core';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/lib/format';
import type { ListView } from '@/lib/navigation';
import { categoryColors, space } from '@/theme';

import { Chip, ChipStrip, Segments } from '../kit/choices';
import { CATEGORY_ICONS } from './category-icon';

const FACETS = ['role', 'status', 'category'] as const;

function countFor(counts: TaskCount[], view: ListView): number {
  return counts
    .filter((row) => FACETS.every((facet) => !view[facet] || view[facet] === row[facet]))
    .reduce((sum, row) => sum + row.count, 0);
}

interface TaskFiltersProps {
  view: ListView;
  counts: TaskCount[] | undefined;
  onChange: (change: ListView) => void;
}

export function TaskFilters({ view, counts, onChange }: TaskFiltersProps): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  // Each chip shows how many tasks choosing it would leave.
  const counted = (label: string, change: ListView): string =>
    counts ? `${label} ${format.number(countFor(counts, { ...view, ...change }))}` : label;
  // The user's most used come first; the order holds still while filters change.
  const usage = (category: ListView['category']): number => countFor(counts ?? [], { category });
  const categories = [...CATEGORIES].sort((a, b) => usage(b) - usage(a));

  return (
    <View style={styles.filters}>
      <Segments
        label={t('list.role')}
        options={[undefined, ...ROLES].map((value) => ({
          value,
          label: t(`list.roles.${value ?? 'all'}`),
        }))}
        value={view.role}
        onChange={(role) => onChange({ role })}
      />
      {view.month && view.category ? (
        <ChipStrip>
          <Chip
            icon={X}
            label={t('list.paidIn', {
              category: t(`categories.${view.category}`),
              month: format.month(view.month),
            })}
            onPress={() => onChange({ month: undefined })}
          />
        </ChipStrip>
      ) : null}
      <ChipStrip label={t('list.status')}>
        <Chip
          label={t('list.anyStatus')}
          chosen={!view.status}
          onPress={() => onChange({ status: undefined })}
        />
        {STATUSES.map((status) => (
          <Chip
            key={status}
            label={counted(t(`statuses.${status}`), { status })}
            chosen={view.status === status}
            onPress={() => onChange({ status })}
          />
        ))}
      </ChipStrip>
      <ChipStrip label={t('editor.category')}>
        {categories.map((category) => (
          <Chip
            key={category}
            icon={CATEGORY_ICONS[category]}
            iconColor={categoryColors[category]}
            label={counted(t(`categories.${category}`), { category })}
            chosen={view.category === category}
            onPress={() =>
              onChange(
                view.category === category
                  ? { category: undefined, month: undefined }
                  : { category },
              )
            }
          />
        ))}
      </ChipStrip>
    </View>
  );
}

const styles = StyleSheet.create({ filters: { gap: space.sm, paddingBottom: space.md } });
