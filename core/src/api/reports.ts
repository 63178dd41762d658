import { z } from 'zod';

import { LIMITS } from '../limits';
import { cursor, day, instant, queryNumber } from '../schemas/fields';
import { taskFilter } from '../schemas/task-filter';
import { ROLES } from '../vocabulary';
import type { RouteTable } from './route';
import { task, taskSummary } from './task-shapes';
import { category, count, person, status, text } from './values';

const DAY_MS = 86_400_000;

type Span = { from: string; to: string };
const length = ({ from, to }: Span): number => Date.parse(to) - Date.parse(from);

const span = (bound: z.ZodType<string, string>): z.ZodType<Span, Span> =>
  z
    .object({ from: bound, to: bound })
    .refine((range) => !(length(range) < 0), { path: ['to'], message: 'too_small' });

const days = span(day).refine((range) => !(length(range) >= LIMITS.calendarDays * DAY_MS), {
  path: ['to'],
  message: 'too_big',
});

const taskPage = z.object({ tasks: z.array(taskSummary), nextCursor: text.nullable() });
const taskCount = z.object({ role: z.enum(ROLES), status, category, count });
const dashboard = z.object({ counts: z.record(status, count), attention: z.array(task) });

const balance = z.object({
  role: z.enum(ROLES).describe("The user's role: an owner pays, a buyer is owed."),
  person: person.nullable(),
  currency: text,
  totalMinor: count,
  taskCount: count,
});

const categoryTotal = z.object({ category, currency: text, totalMinor: count, taskCount: count });

export const reportRoutes = {
  'GET /tasks': {
    summary: 'List tasks, newest first',
    query: taskFilter.extend({
      limit: queryNumber.pipe(z.int().min(1).max(LIMITS.pageSize)).optional(),
      cursor: cursor.optional(),
    }),
    reply: taskPage,
  },
  'GET /tasks/counts': {
    summary: 'Count tasks by role, status and category',
    query: taskFilter.pick({ paidFrom: true, paidTo: true }),
    reply: z.object({ counts: z.array(taskCount) }),
  },
  'GET /dashboard': { summary: 'Counts, and what needs attention', reply: dashboard },
  'GET /calendar': {
    summary: 'Tasks created, active or due in a range of days',
    query: days,
    reply: z.object({ tasks: z.array(taskSummary) }),
  },
  'GET /reports/categories': {
    summary: 'What the user paid per category',
    query: span(instant),
    reply: z.object({ totals: z.array(categoryTotal) }),
  },
  'GET /reports/balances': {
    summary: 'What is to pay and owed, per person and currency',
    reply: z.object({ balances: z.array(balance) }),
  },
} as const satisfies RouteTable;

export type TaskPage = z.infer<typeof taskPage>;
export type TaskCount = z.infer<typeof taskCount>;
export type Dashboard = z.infer<typeof dashboard>;
export type Balance = z.infer<typeof balance>;
export type CategoryTotal = z.infer<typeof categoryTotal>;
