// Jest gives each file a new JavaScript context, which loads and warms up the same code again. So
// `npm test`, which sets TESTS_TOGETHER, runs each folder that has a together.ts as that one file.
const { existsSync, readdirSync } = require('node:fs');
const { join } = require('node:path');

const TEST_FILE = /\.test\.tsx?$/;

/** The test files under `folder`, by their paths from it. */
exports.testFilesIn = function testFilesIn(folder) {
  return readdirSync(folder, { withFileTypes: true }).flatMap((entry) => {
    if (!entry.isDirectory()) return TEST_FILE.test(entry.name) ? [entry.name] : [];
    if (entry.name === 'node_modules') return [];
    return testFilesIn(join(folder, entry.name)).map((file) => `${entry.name}/${file}`);
  });
};

/** Jest's settings for which files to run. `folders` are those that have a together.ts. */
exports.testFileSettings = (root, folders) => {
  const testMatch = ['**/*.test.{ts,tsx}'];
  if (!process.env.TESTS_TOGETHER) return { testMatch };
  const lacking = folders.find((folder) => !existsSync(join(root, folder, 'together.ts')));
  if (lacking) throw new Error(`${lacking} has no together.ts, so its tests would not run.`);
  return {
    testMatch: [...testMatch, '**/together.ts'],
    testPathIgnorePatterns: folders.map((folder) => `<rootDir>/${folder}/.*${TEST_FILE.source}`),
  };
};
