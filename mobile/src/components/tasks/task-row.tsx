import type { TaskSummary } from '@errand/core';
import { memo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { openTask } from '@/lib/navigation';
import { useFreshSummary } from '@/lib/server-data/use-task';
import { isOverdue, useTaskWords } from '@/lib/task-words';
import { useToday } from '@/lib/use-today';
import { colors } from '@/theme';

import { AppText, Caption } from '../kit/app-text';
import { groupRow, rowPadding, type Place } from '../kit/card';
import { layout } from '../kit/layout';
import { Touchable } from '../kit/touchable';
import { CategoryIcon } from './category-icon';
import { StatusChip } from './status-chip';

/** A line of details that ends with the due date, in coral once it has passed. */
export function WithDueDate({
  lead,
  task,
}: {
  lead: string;
  task: Pick<TaskSummary, 'dueDate' | 'status'>;
}): ReactNode {
  const due = useTaskWords().due(task);
  const today = useToday();
  return (
    <Caption>
      {lead}
      {due && ' · '}
      {due && <Caption color={isOverdue(task, today) ? colors.coral : colors.muted}>{due}</Caption>}
    </Caption>
  );
}

interface TaskRowProps extends Place {
  summary: TaskSummary;
  /** Says what the user has to do, in place of who is involved. */
  asksForAction?: boolean;
}

export const TaskRow = memo(function TaskRow({
  summary,
  asksForAction,
  ...place
}: TaskRowProps): ReactNode {
  const { t } = useTranslation();
  const words = useTaskWords();
  const task = useFreshSummary(summary);
  const { status } = task;
  const aboutMoney = asksForAction && status !== 'open';
  const lead =
    asksForAction && status !== 'closed'
      ? t(`dashboard.todo.${status}`, {
          name: words.who(status === 'submitted' ? task.buyer : task.owner),
        })
      : words.counterpart(task);

  return (
    <Touchable
      role="button"
      onPress={() => openTask(task.id)}
      style={[groupRow(place), rowPadding]}
    >
      <CategoryIcon category={task.category} />
      <View style={layout.fill}>
        <AppText variant="strong" numberOfLines={2}>
          {task.title}
        </AppText>
        {aboutMoney ? <Caption>{lead}</Caption> : <WithDueDate lead={lead} task={task} />}
      </View>
      <View style={styles.state}>
        <StatusChip status={status} />
        <Caption>{aboutMoney ? words.total(task) : words.progress(task)}</Caption>
      </View>
    </Touchable>
  );
});

const styles = StyleSheet.create({ state: { alignItems: 'flex-end', gap: 3, maxWidth: '45%' } });
