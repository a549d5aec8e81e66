// Checks a folder of bows.csv, shafts.csv and components.csv, and writes the core's data from them:
//   npx tsx scripts/import-catalogue.ts data/catalogue
import { writeFileSync } from 'node:fs';
import { catalogueFiles } from './catalogue/read';

try {
  const [folder] = process.argv.slice(2);
  if (!folder) throw new Error('Name the folder of CSV files, such as data/catalogue.');
  for (const [file, text] of Object.entries(catalogueFiles(folder))) {
    writeFileSync(new URL(`../packages/core/src/data/${file}`, import.meta.url), text);
  }
} catch (error) {
  console.error((error as Error).message);
  process.exitCode = 1;
}
