import { LIMITS } from '@beiratsakte/protocol';
import { expect, test } from 'vitest';
import { startI18n } from '../../../i18n';
import { problemText } from '../../../i18n/problemText';
import { MeetingForm, agendaItemForm, asTyped, startingContent } from '../forms';

startI18n('en');

const meeting = (typed) => MeetingForm.safeParse({ date: '2026-06-10', location: '', ...typed });
const item = (typed) =>
  agendaItemForm('en').safeParse({
    ...asTyped(startingContent(new Map()), 'en'),
    title: 'Roof',
    ...typed,
  });

test('a pasted location becomes one line, and may be left empty', () => {
  expect(meeting({ location: ' Hall,\r\n room 2 ' }).data.location).toBe('Hall, room 2');
  expect(meeting({ location: ' \n' }).data.location).toBe('');
});

test('a resolution keeps its lines, and a blank one is none', () => {
  expect(item({ resolutionText: ' a) Roof\r\nb) <Gutter>\n' }).data.resolutionText).toBe(
    'a) Roof\nb) <Gutter>',
  );
  expect(item({ resolutionText: ' \n' }).data.resolutionText).toBeNull();
});

test.each([
  ['Please choose the date of the meeting.', meeting({ date: '' })],
  ['Please check what you entered.', meeting({ date: '2026-02-30' })],
  ['Please use at most 300 characters.', meeting({ location: 'x'.repeat(LIMITS.location + 1) })],
  ['Please fill this in.', item({ title: ' ' })],
  [
    'Please use at most 20,000 characters.',
    item({ resolutionText: 'x'.repeat(LIMITS.resolutionText + 1) }),
  ],
  ['Enter a number like 12 or 512.35.', item({ votesAbstain: 'none' })],
  ['By heads, only whole numbers.', item({ votesFor: '12.5' })],
  ['At most 9 digits before the point.', item({ votesFor: '9'.repeat(100_000) })],
])('bad input is answered with "%s"', (text, { error }) => {
  expect(problemText(error)).toBe(text);
});
