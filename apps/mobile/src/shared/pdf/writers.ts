// Everything that draws a PDF, to load through one `import()`. With one each, Metro would move
// their shared library into a chunk that every first load fetches.
export { writeBuildSheet } from './build-sheet';
export { writeTapePdf } from './tape-pdf';
