import { dayOf } from '../engine/days';
import { languageOfLocale } from '../engine/language';
import { writeLine } from './output';
import { run } from './run';
import { UsageError } from './UsageError';

const now = new Date();
const { LC_ALL, LC_MESSAGES, LANG } = process.env;

run(process.argv.slice(2), {
  today: dayOf(now.getFullYear(), now.getMonth() + 1, now.getDate()),
  language: languageOfLocale(LC_ALL || LC_MESSAGES || LANG || ''),
}).then(writeLine, (error: unknown) => {
  if (!(error instanceof UsageError)) throw error;
  console.error(`pajak: ${error.message.replace(/\s+/g, ' ')}`);
  process.exitCode = 2;
});
