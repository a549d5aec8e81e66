import { testFilesIn } from '../../test/together';
import { cleanUp } from './test/harness';

describe.each(testFilesIn(__dirname))('%s', (file) => {
  afterAll(cleanUp);
  require(`./${file}`);
});
