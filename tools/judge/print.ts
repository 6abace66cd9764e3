// npm run -s judge -- CASES.json
import { readFileSync } from 'node:fs';

import { pathFromCaller, runCommand } from '../command';
import { judgeCases } from './cases';

function readCases(file: string): unknown {
  try {
    return JSON.parse(readFileSync(pathFromCaller(file), 'utf8'));
  } catch (error) {
    throw new Error(`${file} could not be read as JSON: ${(error as Error).message}`, { cause: error });
  }
}

runCommand(() => {
  const [file, ...more] = process.argv.slice(2);
  if (file === undefined || more.length > 0) throw new Error('Usage: npm run -s judge -- CASES.json');
  return judgeCases(readCases(file));
});
