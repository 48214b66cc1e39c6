import { TopicStatus, drawRecoveryCode } from '@beiratsakte/protocol';
import fc from 'fast-check';
import { expect } from 'vitest';
import { trashItems } from '../../src/services/trash/items';
import { loseReply, refresh, test } from '../support/world';
import { delayRequest, killWhileSyncing, refuseOnce, relaunch } from './mishaps';
import { MINUTE, YEAR, historyOf, plainTask, reconnect } from './support';

const SEEDS = Number(process.env.CONVERGENCE_SEEDS ?? 10);
const FIRST_SEED = Number(process.env.CONVERGENCE_FIRST_SEED ?? 1);
// Joining is slow, so seeds share a world. Each has a topic of its own in it.
const SEEDS_PER_WORLD = 20;
const ROWS = /^\/(topics|tasks|history-entries)\//;

const step = (weight, kind, values = {}) => ({
  weight,
  arbitrary: fc.record({ kind: fc.constant(kind), who: fc.nat(2), ...values }),
});

const steps = fc.array(
  fc.oneof(
    step(2, 'rename'),
    step(2, 'setStatus', { status: fc.constantFrom(...TopicStatus.options) }),
    step(3, 'addNote'),
    step(2, 'addTask'),
    step(7, 'updateTask', {
      pick: fc.nat(9),
      fields: fc.subarray(['text', 'done', 'dueDate', 'assigneeId'], { minLength: 1 }),
    }),
    step(1, 'deleteTask', { pick: fc.nat(9) }),
    step(1, 'emptyTrash'),
    step(3, 'outage'),
    step(3, 'sync'),
    step(2, 'lostReply'),
    step(1, 'lateRequest'),
    step(1, 'serverError'),
    step(1, 'restart'),
    step(2, 'kill', { writes: fc.nat(12) }),
    step(1, 'rotation'),
  ),
  { minLength: 20, maxLength: 40 },
);

/** Acts on the phones, and notes what one file would hold that saw every edit in its true order. */
class Run {
  topic = { title: 'Dach', status: 'open' };
  tasks = new Map();
  history = [];
  deleted = new Set();
  /** For each row, the texts that nobody has knowingly written over. */
  texts = new Map();
  /** The task that each queued update belongs to. */
  updates = new Map();
  lateRequests = [];

  constructor(phones, topicId) {
    Object.assign(this, { phones, topicId });
  }

  async rename(phone, { text }) {
    this.rewrite(this.topicId, phone.state.records.topics.get(this.topicId).title, text);
    await phone.file.topics.rename(this.topicId, text);
    this.topic.title = text;
  }

  async setStatus(phone, { status }) {
    if (phone.state.records.topics.get(this.topicId).status !== status) {
      await phone.file.topics.setStatus(this.topicId, status);
      this.topic.status = status;
      this.history.push({ status });
    }
  }

  async addNote(phone, { text }) {
    await phone.file.topics.addNote(this.topicId, text);
    this.history.push({ text });
  }

  async addTask(phone, { text }) {
    const id = await phone.file.topics.addTask(this.topicId, plainTask(text));
    this.tasks.set(id, { id, ...plainTask(text), done: false });
  }

  async updateTask(phone, { pick, fields, text, index }) {
    const task = this.taskOn(phone, pick);
    if (task) {
      const dueDate = `${2030 + index}-01-01`;
      const values = { text, dueDate, done: !task.done, assigneeId: phone.session.user.id };
      const change = Object.fromEntries(fields.map((field) => [field, values[field]]));
      await phone.file.topics.updateTask(task.id, change);
      if (change.text) {
        this.rewrite(task.id, task.text, text);
      }
      this.updates.set(phone.state.queue.at(-1).id, task.id);
      Object.assign(this.tasks.get(task.id) ?? {}, change);
    }
  }

  async deleteTask(phone, { pick }) {
    const task = this.taskOn(phone, pick);
    if (task) {
      await phone.file.topics.deleteTask(task.id);
      this.tasks.delete(task.id);
      this.deleted.add(task.id);
    }
  }

  async sync(phone) {
    phone.network.setOnline(true);
    await Promise.allSettled([refresh(phone), this.lateRequests.shift()?.()]);
  }

  async rotation() {
    const [admin] = this.phones;
    admin.network.setOnline(true);
    await admin.session.admin.saveRecoveryKey(drawRecoveryCode());
  }

  emptyTrash = (phone) => phone.file.trash.purge(trashItems(phone.state));
  outage = (phone) => phone.network.setOnline(false);
  lostReply = (phone) => loseReply(phone, ROWS);
  lateRequest = (phone) => this.lateRequests.push(delayRequest(phone, ROWS));
  serverError = (phone) => refuseOnce(phone, ROWS, 500, 'server_error');
  restart = (phone) => relaunch(phone);
  kill = (phone, { writes }) => killWhileSyncing(phone, writes);

  rewrite(id, seen, text) {
    this.texts.set(id, [...(this.texts.get(id) ?? []).filter((it) => it !== seen), text]);
  }

  taskOn(phone, pick) {
    const { tasks } = phone.state.topicContents.get(this.topicId);
    return tasks[pick % tasks.length];
  }
}

async function play(world, phones, seed) {
  const passMinute = () =>
    [world.server, ...phones].forEach((party) => (party.clockSkew += MINUTE));
  const run = new Run(phones, await phones[0].file.topics.create('Dach'));
  await run.addTask(phones[0], { text: 'Erste Aufgabe' });
  await refresh(...phones);

  const [plan] = fc.sample(steps, { seed, numRuns: 1, unbiased: true });
  for (const [index, { kind, who, ...values }] of plan.entries()) {
    passMinute();
    await run[kind](phones[who], { ...values, index, text: `Text ${index}` });
  }
  phones.forEach((phone) => (phone.network.intercept = undefined));
  await reconnect(...phones);
  await Promise.all(run.lateRequests.map((deliver) => deliver()));
  await refresh(...phones);
  passMinute();
  return run;
}

const worlds = Array.from({ length: Math.ceil(SEEDS / SEEDS_PER_WORLD) }, (_, index) => [
  FIRST_SEED + index * SEEDS_PER_WORLD,
  FIRST_SEED + Math.min(SEEDS, (index + 1) * SEEDS_PER_WORLD) - 1,
]);

test.for(worlds)(
  'three phones end with every edit once and the later one standing, seeds %i to %i',
  { timeout: 900_000 },
  async ([first, last], { world }) => {
    const admin = await world.found();
    const phones = [admin, await world.member(admin, 'Bernd'), await world.member(admin, 'Clara')];
    phones[1].clockSkew = YEAR;
    phones[2].clockSkew = -90 * MINUTE;

    for (let seed = first; seed <= last; seed++) {
      const run = await play(world, phones, seed);
      const about = `seed ${seed}`;
      for (const phone of phones) {
        const { records, topicContents, topicLines, queue, unsaved, unverifiableRows } =
          phone.state;
        const payloads = historyOf(phone, run.topicId).map(({ payload }) => payload);
        expect([queue, unverifiableRows], about).toEqual([[], 0]);
        expect(records.topics.get(run.topicId), about).toMatchObject(run.topic);
        expect(topicContents.get(run.topicId).tasks, about).toMatchObject([...run.tasks.values()]);
        expect(
          payloads.filter(({ item }) => !item),
          about,
        ).toEqual(run.history);
        expect(payloads.flatMap(({ item }) => item?.id ?? []).sort(), about).toEqual(
          [...run.deleted].sort(),
        );
        for (const row of [
          records.topics.get(run.topicId),
          ...topicContents.get(run.topicId).tasks,
        ]) {
          const readable = [row.title ?? row.text, ...(row.replaced ?? []).map(({ text }) => text)];
          expect(readable, about).toEqual(expect.arrayContaining(run.texts.get(row.id) ?? []));
        }
        expect([records, topicLines], about).toEqual([admin.state.records, admin.state.topicLines]);
        for (const { id, problem } of unsaved) {
          const ofDeletedTask = run.updates.has(id) && !run.tasks.has(run.updates.get(id));
          expect([problem, ofDeletedTask], about).toEqual([
            expect.stringMatching(/^(deleted_meanwhile|in_trash)$/),
            true,
          ]);
          await phone.file.sync.dismissUnsaved(id);
        }
      }
    }
  },
);
