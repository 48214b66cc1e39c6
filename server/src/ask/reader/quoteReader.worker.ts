import { chooseQuotes, type Inquiry } from '@beiratsakte/protocol';
import { loadScorer } from './scorer';

// Any failure ends the process, and the server starts another for the next question.
const loading = loadScorer(process.argv[2] ?? '');
process.on('message', async (inquiry: Inquiry) =>
  process.send?.(await chooseQuotes(inquiry, await loading)),
);
process.on('disconnect', () => process.exit());
