import type { Task } from '@errand/core';
import { useMutation } from '@tanstack/react-query';
import Banknote from 'lucide-react-native/icons/banknote';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { useOffline } from '@/lib/api/network';
import { useFormat } from '@/lib/format';
import { assignBuyer } from '@/lib/tasks/actions';
import { toastFailure } from '@/lib/toasts';

import { Chip } from '../kit/choices';
import { layout } from '../kit/layout';
import { Section } from '../kit/section';
import { BuyerChips } from '../tasks/buyer-chips';
import { confirmReassign } from '../tasks/work-to-lose';
import { askForCash } from './task-flows';

export function AssignBuyer({ task }: { task: Task }): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const offline = useOffline();
  const assign = useMutation({
    mutationFn: ({ seen, buyerId }: { seen: Task; buyerId: string | null }) =>
      assignBuyer(seen, buyerId),
    onError: toastFailure,
  });
  async function choose(buyerId: string | null): Promise<void> {
    if (buyerId !== task.buyerId && (await confirmReassign(task)))
      assign.mutate({ seen: task, buyerId });
  }
  return (
    <Section title={t(offline ? 'workToLose.buyerOffline' : 'editor.buyer')}>
      <BuyerChips
        buyerId={assign.isPending ? assign.variables.buyerId : task.buyerId}
        present={task.buyer}
        disabled={offline || assign.isPending}
        onChoose={(buyer) => void choose(buyer?.id ?? null)}
      />
      {task.buyer && (
        <View style={layout.wrap}>
          <Chip
            icon={Banknote}
            label={
              task.advanceMinor === null
                ? t('cash.title')
                : t('cash.given', { amount: format.amount(task.advanceMinor, task.currency) })
            }
            disabled={offline}
            onPress={() => askForCash(task)}
          />
        </View>
      )}
    </Section>
  );
}
