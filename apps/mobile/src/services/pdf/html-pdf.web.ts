/** Keeps the phone's modules out of the web's bundle. See `printHtml`. */
export function htmlPdf(): Promise<never> {
  return Promise.reject(new Error('A browser makes this PDF through its print dialog.'));
}
