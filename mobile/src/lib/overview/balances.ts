// What is owed between the user and each other person.
import { directionOf, type Direction, type Person, type TaskSummary } from '@errand/core';

import { otherPersonIn } from './match-tasks';

/** A status and the user's role in it, in the order of a friend's page. */
export const STAGES = ['toPay', 'toBePaid', 'toConfirm', 'toBeConfirmed'] as const;
export type Stage = (typeof STAGES)[number];

const DIRECTIONS: Direction[] = ['pay', 'return', 'even'];

/** Stands in a friend's place for the buyers who deleted their accounts. */
export const DELETED_PERSON = 'deleted';

/** Tasks whose money may be added up: one currency, moving one way. */
export interface Balance {
  key: string;
  stage: Stage;
  direction: Direction;
  currency: string;
  /** Never below zero. */
  amountMinor: number;
  tasks: TaskSummary[];
}

export interface PersonBalances {
  id: string;
  person: Person | null;
  balances: Balance[];
}

function stageOf({ status, ownerId, buyerId }: TaskSummary, myId: string): Stage | null {
  const isMine = ownerId === myId;
  if (status === 'submitted') return isMine ? 'toPay' : 'toBePaid';
  // With its buyer gone, a Paid task waits for nobody.
  if (status === 'paid' && buyerId) return isMine ? 'toBeConfirmed' : 'toConfirm';
  return null;
}

const rankOf = ({ stage, direction }: Balance): number =>
  STAGES.indexOf(stage) * DIRECTIONS.length + DIRECTIONS.indexOf(direction);

export function balancesOf(tasks: TaskSummary[], myId: string): Balance[] {
  const balances = new Map<string, Balance>();
  for (const task of tasks) {
    const { currency, dueMinor } = task;
    const stage = stageOf(task, myId);
    if (stage === null || dueMinor === null) continue;
    const direction = directionOf(dueMinor);
    const key = `${stage} ${direction} ${currency}`;
    const balance = balances.get(key) ?? {
      key,
      stage,
      direction,
      currency,
      amountMinor: 0,
      tasks: [],
    };
    balance.amountMinor += Math.abs(dueMinor);
    balance.tasks.push(task);
    balances.set(key, balance);
  }
  return [...balances.values()].sort(
    (a, b) => rankOf(a) - rankOf(b) || (a.currency < b.currency ? -1 : 1),
  );
}

export function personIdIn(task: TaskSummary, myId: string): string {
  return otherPersonIn(task, myId)?.id ?? DELETED_PERSON;
}

/** Everyone with whom the user has money to move or to confirm. */
export function balancesByPerson(tasks: TaskSummary[], myId: string): PersonBalances[] {
  const shared = new Map<string, { person: Person | null; tasks: TaskSummary[] }>();
  for (const task of tasks) {
    const stage = stageOf(task, myId);
    if (stage === null || stage === 'toBeConfirmed') continue;
    const id = personIdIn(task, myId);
    const entry = shared.get(id) ?? { person: otherPersonIn(task, myId), tasks: [] };
    entry.tasks.push(task);
    shared.set(id, entry);
  }
  return [...shared].map(([id, { person, tasks }]) => ({
    id,
    person,
    balances: balancesOf(tasks, myId),
  }));
}
