import { addDays } from 'date-fns/addDays';
import { formatISO } from 'date-fns/formatISO';
import { parseISO } from 'date-fns/parseISO';
import type { Item } from '../../stores/slices/records';

type Task = Item<'tasks'>;

export type DueGroup = 'overdue' | 'today' | 'soon' | 'later' | 'undated';

export const SOON_DAYS = 14;
const AFTER_EVERY_DAY = 'never';

const compare = (a: string, b: string): number => Number(a > b) - Number(a < b);

export const byDueDate = (a: Task, b: Task): number =>
  compare(a.dueDate ?? AFTER_EVERY_DAY, b.dueDate ?? AFTER_EVERY_DAY) ||
  a.createdAt - b.createdAt ||
  compare(a.id, b.id);

export const isOverdue = ({ done, dueDate }: Task, today: string): boolean =>
  !done && !!dueDate && dueDate < today;

/** Tasks that are in the order of their due dates, with each group's name before its first. */
export function withDueGroups(tasks: readonly Task[], today: string): (Task | DueGroup)[] {
  const horizon = formatISO(addDays(parseISO(today), SOON_DAYS), { representation: 'date' });
  const groupOf = ({ dueDate }: Task): DueGroup => {
    if (!dueDate) {
      return 'undated';
    }
    if (dueDate <= today) {
      return dueDate < today ? 'overdue' : 'today';
    }
    return dueDate <= horizon ? 'soon' : 'later';
  };
  return tasks.flatMap((task, index) => {
    const previous = tasks[index - 1];
    return previous && groupOf(previous) === groupOf(task) ? [task] : [groupOf(task), task];
  });
}
