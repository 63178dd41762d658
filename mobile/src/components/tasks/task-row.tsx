import type { TaskSummary } from '@errand/core';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { openTask } from '@/lib/navigation';
import type { RowTask, RowWords } from '@/lib/overview/row-words';
import { isOverdue, useTaskWords } from '@/lib/task-words';
import { useToday } from '@/lib/use-today';
import { colors } from '@/theme';

import { AppText, Caption } from '../kit/app-text';
import { groupRow, rowPadding, type Place } from '../kit/card';
import { layout } from '../kit/layout';
import { Touchable } from '../kit/touchable';
import { useCramped } from '../kit/use-cramped';
import { CategoryIcon } from './category-icon';
import { StatusChip } from './status-chip';

/** A line of details that ends with the due date, in coral once it has passed. */
function Details({
  lead,
  leadColor = colors.muted,
  due,
  isOverdue,
}: Omit<RowWords, 'figure'>): ReactNode {
  return (
    <Caption color={leadColor}>
      {lead}
      {due ? (
        <Caption color={isOverdue ? colors.coral : colors.muted}>{` · ${due}`}</Caption>
      ) : null}
    </Caption>
  );
}

export function WithDueDate({
  lead,
  task,
}: {
  lead: string;
  task: Pick<TaskSummary, 'dueDate' | 'status'>;
}): ReactNode {
  const due = useTaskWords().due(task);
  const today = useToday();
  return <Details lead={lead} due={due} isOverdue={isOverdue(task, today)} />;
}

interface TaskRowProps extends Place {
  task: RowTask;
  describe: (task: RowTask) => RowWords;
}

export const TaskRow = memo(function TaskRow({
  task,
  describe,
  first,
  last,
}: TaskRowProps): ReactNode {
  const cramped = useCramped();
  const { figure, ...details } = describe(task);
  const state = (
    <View style={cramped ? styles.stateBelow : styles.stateBeside}>
      <StatusChip status={task.status} />
      <Caption>{figure}</Caption>
    </View>
  );

  return (
    <Touchable
      role="button"
      onPress={() => openTask(task.id)}
      style={[groupRow({ first, last }), rowPadding]}
    >
      <CategoryIcon category={task.category} />
      <View style={layout.fill}>
        <AppText variant="strong" numberOfLines={2}>
          {task.title}
        </AppText>
        <Details {...details} />
        {cramped && state}
      </View>
      {!cramped && state}
    </Touchable>
  );
});

const styles = StyleSheet.create({
  stateBeside: { alignItems: 'flex-end', gap: 3, maxWidth: '45%' },
  stateBelow: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: 6,
    paddingTop: 3,
  },
});
