import { DatabaseUnavailable, UsageError } from './errors.js';

const QUIET_MS = 60_000;

/** Only the stack is printed: a database error's other properties can quote a row. */
const textOf = (error) =>
  error instanceof DatabaseUnavailable || error instanceof UsageError ? error.message : String(error.stack);

/** Prints a fault once, on whichever routes it strikes, and then its count each minute for as long as it lasts. */
export function createLog(print) {
  const repeatsByText = new Map();
  const say = (words) => print(`${new Date().toISOString()} ${words}`);

  function sayCount(text) {
    const count = repeatsByText.get(text);
    if (count > 0) say(`${count} more like this: ${text.split('\n')[0]}`);
    repeatsByText.delete(text);
    return count;
  }

  function countRepeats(text) {
    repeatsByText.set(text, 0);
    setTimeout(() => sayCount(text) > 0 && countRepeats(text), QUIET_MS).unref();
  }

  return {
    logError(error, where = 'background work') {
      const text = textOf(error);
      if (repeatsByText.has(text)) return void repeatsByText.set(text, repeatsByText.get(text) + 1);
      say(`${where}: ${text}`);
      countRepeats(text);
    },
    sayCounts: () => [...repeatsByText.keys()].forEach(sayCount),
  };
}

const consoleLog = createLog(console.error);
process.on('exit', consoleLog.sayCounts);

export const logToConsole = consoleLog.logError;
