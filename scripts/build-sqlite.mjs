// Gives better-sqlite3 its binary, downloaded or else compiled. Only the app's tests use it.
import { run, whenChanged } from './run.mjs';

// Optimising SQLite takes far longer than it saves on a test's small database. And GCC reads the
// whole huge file again and again for this warning, even with warnings off.
const CFLAGS = '-O0 -Wno-misleading-indentation';

await whenChanged(['package-lock.json'], 'node_modules/.sqlite-built', () =>
  run('npm rebuild better-sqlite3', { env: { CFLAGS, CXXFLAGS: '-O0', JOBS: 'max' } }),
);
