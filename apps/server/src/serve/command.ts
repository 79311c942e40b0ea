import { Option, type Command } from 'commander';
import { backupsOption } from '../backups/commands';
import { parsePort, withDatabaseOptions } from '../commands/options';
import type { ServerOptions } from './run-server';

export function addServeCommand(program: Command, productRoot: string): void {
  withDatabaseOptions(program.command('serve'))
    .description('run the server for a real agency')
    .addOption(backupsOption().conflicts('databaseUrl'))
    .option('--port <number>', 'port to listen on (default: 8080, or 443 with TLS)', parsePort)
    .option(
      '--host <address>',
      'address to listen on (default: this computer only, or all with TLS)',
    )
    .option(
      '--domain <name>',
      'get and renew a certificate for this DNS name, accepting the authority’s terms',
    )
    .option(
      '--http-port <number>',
      'port on which the authority checks the name (default: 80)',
      parsePort,
    )
    .option('--acme-directory <url>', 'the certificate authority (default: Let’s Encrypt)')
    .option('--tls-cert <file>', 'use this certificate chain, in PEM')
    .option('--tls-key <file>', 'its private key, in PEM')
    .addOption(
      new Option(
        '--proxy <url>',
        'a proxy serves this HTTPS address and passes requests on',
      ).conflicts(['domain', 'tlsCert', 'tlsKey']),
    )
    .action(async (options: ServerOptions) =>
      (await import('./run-serve')).runServe(options, productRoot),
    );
}
