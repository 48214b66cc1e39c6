import type { TopicStatus } from '@beiratsakte/protocol';
import { toDay } from '../../src/i18n/format';
import {
  agendaItemForm,
  asTyped,
  startingContent,
  type TypedAgendaItem,
} from '../../src/services/meetings/forms';
import type { Phone } from '../node/phone';
import type { World } from '../node/world';
import { minutesOf } from './papers';

export type Member = 'anna' | 'clara';

interface Scene {
  world: World;
  phone: Phone;
  /** Empty outside a topic. */
  topicId: string;
}

/** One thing that a member did on their phone. */
export interface Step {
  at: number;
  by: Member;
  topic?: string;
  act(scene: Scene): Promise<unknown>;
}

export interface Paper {
  name: string;
  make(): Promise<Uint8Array>;
}

export interface SampleMeeting {
  at: number;
  location: string;
  items: (Partial<TypedAgendaItem> & { topic?: string })[];
}

/** A topic comes into being when it is first named. */
export const topicTitled = async (phone: Phone, title: string): Promise<string> =>
  [...phone.state.records.topics.values()].find((known) => known.title === title)?.id ??
  phone.file.topics.create(title);

export const topic = (title: string, steps: Step[]): Step[] =>
  steps.map((step) => ({ ...step, topic: title }));

export const note = (at: number, by: Member, text: string): Step => ({
  at,
  by,
  act: ({ phone, topicId }) => phone.file.topics.addNote(topicId, text),
});

export const status = (at: number, by: Member, to: TopicStatus): Step => ({
  at,
  by,
  act: ({ phone, topicId }) => phone.file.topics.setStatus(topicId, to),
});

/** A task that the member takes on. */
export const task = (at: number, by: Member, text: string, due?: number | 'done'): Step => ({
  at,
  by,
  async act({ phone: { file, session }, topicId }) {
    const dueDate = typeof due === 'number' ? toDay(due) : null;
    const id = await file.topics.addTask(topicId, { text, assigneeId: session.user.id, dueDate });
    if (due === 'done') {
      await file.topics.updateTask(id, { done: true });
    }
  },
});

export const upload = (at: number, by: Member, { name, make }: Paper): Step => ({
  at,
  by,
  async act({ phone: { file }, topicId }) {
    const id = await file.documents.add({ name, bytes: await make() });
    if (topicId) {
      await file.topics.attachDocument(topicId, id);
    }
  },
});

/** Anna uploads the minutes and attaches them to their meeting. */
export const minutes = (at: number, held: SampleMeeting): Step => ({
  at,
  by: 'anna',
  async act({ phone: { file, state } }) {
    const { name, make } = minutesOf(held);
    const documentId = await file.documents.add({ name, bytes: await make() });
    for (const { id, date } of state.records.meetings.values()) {
      if (date === toDay(held.at)) {
        await file.meetings.editFiles(id, 'minutes', [], [documentId]);
      }
    }
  },
});

export const meeting = ({ at, location, items }: SampleMeeting): Step => ({
  at,
  by: 'anna',
  async act({ phone }) {
    const meetingId = await phone.file.meetings.create({ date: toDay(at), location });
    const blank = asTyped(startingContent(phone.state.records.agendaItems), 'de');
    for (const { topic: title, ...typed } of items) {
      const topicIds = title ? [await topicTitled(phone, title)] : [];
      const content = agendaItemForm('de').parse({ ...blank, ...typed, topicIds });
      await phone.file.meetings.addItem(meetingId, content);
    }
  },
});
