import { testFilesIn } from '../../../../test/together';
// Its hook would otherwise belong to the first file that imports it.
import '../support/pro';

describe.each(testFilesIn(__dirname))('%s', (file) => void require(`./${file}`));
