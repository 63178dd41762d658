import { dueOf, LIMITS, type Task } from '@errand/core';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { amountText, readAmount, suggestedTotal } from '@/lib/amounts';
import { useOffline } from '@/lib/api/client';
import { fieldsOf } from '@/lib/api/failure';
import { clearFieldDrafts, useFieldDraft } from '@/lib/editor/use-draft';
import { useFormat } from '@/lib/format';
import { submitTotal } from '@/lib/server-data/task-actions';

import { Button } from '../kit/button';
import { FailureNotice } from '../kit/callout';
import { TextField } from '../kit/text-field';
import { AmountField } from './amount-field';
import { NotBought, SubmitFigures } from './figures';
import { useSheetMove, type TaskSheetProps } from './use-sheet-move';

export function SubmitForm({ opened, close }: TaskSheetProps): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const offline = useOffline();
  const { id, currency, owner } = opened;
  const [typed, setTyped] = useFieldDraft(
    id,
    'total',
    amountText(suggestedTotal(opened), currency),
  );
  const [note, setNote] = useFieldDraft(id, 'receiptNote');
  const [tried, setTried] = useState(false);

  const { task, move } = useSheetMove(opened, close, async (seen, totalMinor: number) => {
    await submitTotal(seen, totalMinor, note);
    clearFieldDrafts(id, 'total', 'receiptNote');
  });

  const amount = readAmount(typed, currency, 'total');
  const totalMinor = amount.ok ? amount.minor : null;
  const understood = totalMinor === null ? '' : format.amount(totalMinor, currency);
  const asTyped: Task = { ...task, totalMinor, dueMinor: dueOf({ ...task, totalMinor }) };
  const plain = task.pricedMinor === 0 && task.advanceMinor === null;

  function submit(): void {
    setTried(true);
    if (totalMinor !== null && !move.isPending) move.mutate(totalMinor);
  }

  return (
    <>
      <AmountField
        kind="total"
        currency={currency}
        label={t('submit.total')}
        labelHidden
        autoFocus
        quiet
        value={typed}
        onChangeText={setTyped}
        onSubmitEditing={submit}
        tried={tried}
        hint={plain ? t('submit.willBeAsked', { name: owner.displayName, amount: understood }) : ''}
      />
      <SubmitFigures task={asTyped} />
      <TextField
        label={t('submit.receiptNote')}
        labelHidden
        placeholder={t('submit.receiptNote')}
        value={note}
        onChangeText={setNote}
        fault={fieldsOf(move.error).receiptNote}
        limit={LIMITS.receiptNote}
      />
      <NotBought task={task} />
      <FailureNotice error={move.error} />
      <Button
        label={understood ? t('submit.confirm', { amount: understood }) : t('steps.submit')}
        blockedBy={offline && t('steps.submitOffline')}
        busy={move.isPending}
        onPress={submit}
      />
    </>
  );
}
