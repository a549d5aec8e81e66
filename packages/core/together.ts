import { testFilesIn } from '../../test/together';

describe.each(testFilesIn(__dirname))('%s', (file) => void require(`./${file}`));
