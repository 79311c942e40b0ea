import { firstRunWelcome } from '../first-run/invitation';
import { describePlace } from '../storage/open-database';
import { runServer, type Listening, type ServerOptions } from './run-server';

/** The server for a real agency. It has no account until someone sets one up. */
export function runServe(options: ServerOptions, productRoot: string): Promise<void> {
  return runServer(options, { productRoot, welcome: (server) => welcome(server, options) });
}

async function welcome(server: Listening, options: ServerOptions): Promise<string> {
  const { address, socket, backups } = server;
  const paragraphs = [
    `The server is ready at ${address}/`,
    `  Tablet app   ${address}/app/\n  Console      ${address}/console/`,
    ...(options.proxy ? [`The proxy must pass its requests to http://${socket}.`] : []),
    `Data is kept in ${describePlace(options)}.\n` +
      (backups ? `Daily backups go to ${backups.folder}.` : 'Backups are the database’s job.'),
    ...(await firstRunWelcome(server)),
    'Press Ctrl+C to stop.',
  ];
  return `\n${paragraphs.join('\n\n')}`;
}
