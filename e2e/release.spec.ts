import { once } from 'node:events';
import { mkdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { createServer } from 'node:http';
import { join } from 'node:path';
import { expect, test } from '@playwright/test';

test('a new release takes over at the next launch, and then starts with the server gone @installed', async ({
  page,
}) => {
  const { buildServiceWorker } = await import('../scripts/build-service-worker.mjs');
  const web = test.info().outputPath('web');
  async function release(name) {
    rmSync(web, { recursive: true, force: true });
    mkdirSync(web);
    writeFileSync(join(web, 'index.html'), `<body><h1>${name}</h1></body>`);
    await buildServiceWorker(web);
  }
  const server = createServer(({ url }, response) => {
    const isWorker = url === '/service-worker.js';
    response.setHeader('content-type', isWorker ? 'text/javascript' : 'text/html');
    response.end(readFileSync(join(web, isWorker ? url : 'index.html')));
  });
  await release('First');
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const heading = page.getByRole('heading');

  try {
    await page.goto(`http://127.0.0.1:${server.address().port}/builds/1`);
    await page.waitForFunction(() => navigator.serviceWorker.controller);
    await release('Second');
    await page.reload();
    const isDownloaded = async () => Boolean((await navigator.serviceWorker.ready).waiting);
    await expect.poll(() => page.evaluate(isDownloaded)).toBe(true);
    await expect(heading).toHaveText('First');
  } finally {
    server.close().closeAllConnections();
  }
  await page.reload();
  await expect(heading).toHaveText('Second');
});
