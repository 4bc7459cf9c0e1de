// Reads a Jest or Playwright JSON report. Prints "passed failed", and then a
// line for each failed test, with its cause. A test that was skipped, or that
// passed only on a retry, counts as failed.
const { readFileSync } = require('node:fs');
const path = require('node:path');
const { stripVTControlCharacters } = require('node:util');

const CAUSE_LENGTH = 300;

const playwrightTests = ({ suites = [], specs = [] }) => [
  ...suites.flatMap(playwrightTests),
  ...specs.flatMap(({ file, line, title, tests }) =>
    tests.map(({ status, results }) => {
      const [error] = results.flatMap(({ errors }) => errors);
      return {
        name: `${file}:${error?.location?.line ?? line} ${title}`,
        isPassed: status === 'expected',
        cause: error?.message ?? status,
      };
    }),
  ),
];

const jestTests = ({ testResults }) =>
  testResults.flatMap(({ name, message, status, assertionResults }) => {
    const file = path.relative('.', name);
    const tests = assertionResults.map(test => ({
      name: `${file} ${test.fullName}`,
      isPassed: test.status === 'passed',
      cause: test.failureMessages[0] ?? test.status,
    }));
    // A file can fail by itself, as when it doesn't load.
    return status === 'failed' && tests.every(test => test.isPassed)
      ? [...tests, { name: file, isPassed: false, cause: message }]
      : tests;
  });

const report = JSON.parse(readFileSync(process.argv[2], 'utf8'));
const tests = report.suites ? playwrightTests(report) : jestTests(report);
const failed = tests.filter(test => !test.isPassed);

console.log(`${tests.length - failed.length} ${failed.length}`);
for (const { name, cause } of failed) {
  const words = stripVTControlCharacters(cause).replace(/\s+/g, ' ');
  console.log(`  ${name}: ${words.slice(0, CAUSE_LENGTH)}`);
}
