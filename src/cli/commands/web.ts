import { existsSync } from 'node:fs';
import { createServer, type Server } from 'node:http';
import type { AddressInfo } from 'node:net';
import { join } from 'node:path';
import sirv from 'sirv';
import type { Command } from '../command';
import { UsageError } from '../UsageError';
import { DEFAULT_PORT, webWording } from './webWording';

const HOST = '127.0.0.1';
const PORTS = { min: 0, max: 65_535 };

// The build puts the app in dist/web, beside this file's dist/cli.
const APP_FOLDER = join(__dirname, '..', 'web');

function appServer(): Server {
  const serveFile = sirv(APP_FOLDER, { single: true, maxAge: 0 });
  return createServer((request, response) => {
    // sirv throws on a range that ends before it starts, and no file here needs ranges.
    delete request.headers.range;
    // The page carries its own policy, but only a header can forbid framing.
    response.setHeader('Content-Security-Policy', "frame-ancestors 'none'");
    response.setHeader('X-Content-Type-Options', 'nosniff');
    serveFile(request, response);
  });
}

function listen(server: Server, port: number): Promise<number> {
  return new Promise((resolve, reject) => {
    server.once('error', reject);
    server.listen(port, HOST, () => resolve((server.address() as AddressInfo).port));
  });
}

export const command: Command = {
  options: { port: 'value' },
  help: { en: webWording.en.help, id: webWording.id.help },
  run: async ({ options, language }) => {
    const words = webWording[language];
    const wanted = options.wholeNumber('port', PORTS) ?? DEFAULT_PORT;
    if (!existsSync(join(APP_FOLDER, 'index.html'))) throw new UsageError(words.notBuilt);

    const port = await listen(appServer(), wanted).catch(({ code }: NodeJS.ErrnoException) => {
      throw new UsageError(
        code === 'EADDRINUSE' ? words.portBusy(wanted) : words.portRefused(wanted, String(code)),
      );
    });
    const url = `http://${HOST}:${port}/`;
    return { json: { url }, text: () => words.serving(url) };
  },
};
