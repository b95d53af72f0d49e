import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

const SOURCE = join(__dirname, '..', 'src');
const COMMENTS = /\/\*[\s\S]*?\*\/|\/\/ .*/g;

const sources = readdirSync(SOURCE, { recursive: true, encoding: 'utf8' })
  .filter((file) => /(?<!\.test)\.tsx?$/.test(file))
  .map((file) => ({ file, code: readFileSync(join(SOURCE, file), 'utf8').replace(COMMENTS, '') }));

it.each([
  ['"take off", which to a builder is measuring from drawings', /\btakes?[\s-]+(this\s+)?off\b/i],
  ['"Left to invoice", as that figure is "Left to bill"', /\bleft\s+to\s+invoice\b/i],
])('never says %s', (_words, pattern) => {
  expect(sources).not.toEqual([]);
  expect(sources.filter(({ code }) => pattern.test(code)).map(({ file }) => file)).toEqual([]);
});
