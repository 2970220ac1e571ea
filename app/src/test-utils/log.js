import { LOG_PREFIX } from '../utils/log';

let logged = [];

/** Sets the app's own log aside, and gives the list that takes all else written to the console. */
export function watchConsole() {
  const complaints = [];
  logged = [];
  for (const level of ['log', 'info', 'warn', 'error']) {
    jest.spyOn(console, level).mockImplementation((...words) => {
      const line = words.join(' ');
      if (line.startsWith(LOG_PREFIX)) logged.push(line.slice(LOG_PREFIX.length + 1));
      else complaints.push(line);
    });
  }
  return complaints;
}

/** The failures that the app has survived since the last call. */
export const takeLog = () => logged.splice(0);
