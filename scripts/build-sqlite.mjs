// Gives better-sqlite3 its binary, downloaded or else compiled. Only the app's tests use it.
import { run, whenChanged } from './run.mjs';

await whenChanged(['package-lock.json'], 'node_modules/.sqlite-built', () =>
  // Optimising SQLite takes far longer than it saves on a test's small database.
  run('npm rebuild better-sqlite3', { env: { CFLAGS: '-O0', CXXFLAGS: '-O0', JOBS: 'max' } }),
);
