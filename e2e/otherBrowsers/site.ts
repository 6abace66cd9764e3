import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import { createServer } from 'node:http';
import { buffer, text } from 'node:stream/consumers';
import sirv from 'sirv';

/** WebKit's scroll bars fade with time, so two pictures of one page would differ. */
const NO_SCROLL_BARS = '<style>* { scrollbar-width: none }</style>';

/** Serves the built site with witness.js in its page. A new port is a new origin, so storage starts empty. */
export async function serveSite() {
  const witness = `<script>${readFileSync(`${__dirname}/witness.js`, 'utf8')}</script>`;
  const page = readFileSync('dist/index.html', 'utf8').replace(
    '<script',
    () => `${NO_SCROLL_BARS}${witness}<script`,
  );
  const files = sirv('dist', { extensions: [] });
  const errors: string[] = [];
  const downloads: Buffer[] = [];

  const server = createServer(async (request, response) => {
    const sendPage = () => response.setHeader('Content-Type', 'text/html').end(page);
    if (request.url === '/witness/error') errors.push(await text(request));
    if (request.url === '/witness/download') downloads.push(await buffer(request));
    if (request.method === 'POST') response.end();
    else if (request.url === '/index.html') sendPage();
    else files(request, response, sendPage);
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  // It holds its port until the tests end, so that no later test is given the same origin.
  server.unref();
  return { origin: `http://127.0.0.1:${server.address().port}`, errors, downloads };
}
