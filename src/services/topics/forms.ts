import { Day, Id, LIMITS, line, paragraphs } from '@beiratsakte/protocol';
import { z } from 'zod';

export const TitleForm = z.object({ title: line(LIMITS.title) });

export const TaskForm = z.object({
  text: line(LIMITS.taskText),
  assigneeId: Id.nullable(),
  dueDate: Day.nullable(),
});
export type TaskForm = z.infer<typeof TaskForm>;

export const TaskChange = TaskForm.extend({ done: z.boolean() }).partial();
export type TaskChange = z.infer<typeof TaskChange>;

export const NoteForm = z.object({
  text: paragraphs(LIMITS.noteText).min(1),
  /** The day that it stands under. Null is the day on which it is saved. */
  day: Day.nullable(),
});
export type NoteForm = z.infer<typeof NoteForm>;
