import { execFile, spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { promisify } from 'node:util';

import { CITY_HALL } from '../../../server/demo/libraries';
import { BackOffice } from './backOffice';

const CLI = 'dist/cli.mjs';

/** A zone where it is about noon, so that no test sees the date change, whenever it runs. */
const hoursBehindUtc = new Date().getUTCHours() - 12;
export const TIME_ZONE = `Etc/GMT${hoursBehindUtc < 0 ? '' : '+'}${hoursBehindUtc}`;

const env = { ...process.env, TZ: TIME_ZONE, RATE_LIMIT_PER_MINUTE: '0', DATABASE_URL: '' };

export interface City {
  url: string;
  staff: BackOffice;
  stop(): Promise<void>;
}

async function run(...args: string[]) {
  return (await promisify(execFile)(process.execPath, [CLI, ...args], { env })).stdout.trim();
}

/** Runs the built server until it has printed everything in `wanted`, and gives each pattern's first group. */
async function listen(command: string, data: string, wanted: RegExp[], settings: object = {}) {
  const server = spawn(process.execPath, [CLI, command, '--port', '0', '--data', data], {
    env: { ...env, ...settings },
  });
  const exited = once(server, 'exit');
  const printed = await new Promise<string[]>((resolve, reject) => {
    let output = '';
    const read = (chunk: Buffer) => {
      output += chunk;
      const found = wanted.flatMap((pattern) => pattern.exec(output)?.[1] ?? []);
      if (found.length < wanted.length) return;
      for (const stream of [server.stdout, server.stderr]) stream.off('data', read).resume();
      resolve(found);
    };
    for (const stream of [server.stdout, server.stderr]) stream.on('data', read);
    server.on('close', () => reject(new Error(`The server ended. Has \`npm run build\` run?\n${output}`)));
  });
  const stop = async () => {
    server.kill('SIGKILL');
    await exited;
    await rm(data, { recursive: true });
  };
  return { printed, stop };
}

const ADDRESS = /(http:\/\/127\.0\.0\.1:\d+)\D/;
const newFolder = () => mkdtemp(join(tmpdir(), 'library-account-'));

export async function startDemoCity(): Promise<City> {
  const { printed, stop } = await listen('demo', await newFolder(), [ADDRESS, /Staff key:\s+(\S+)\s/]);
  const [url, key] = printed;
  return { url, staff: new BackOffice(url, key, TIME_ZONE), stop };
}

/** A city as an operator first sets it up, with no libraries and no content. */
export async function startNewCity(settings?: object): Promise<City & { importCatalogue(csv: string): Promise<void> }> {
  const data = await newFolder();
  const cityHall = `${CITY_HALL.lat},${CITY_HALL.lng}`;
  await run('init', '--data', data, '--name', 'Newtown', '--time-zone', TIME_ZONE, '--city-hall', cityHall);
  const key = await run('staff-key', 'create', 'tests', '--data', data);
  const { printed, stop } = await listen('serve', data, [ADDRESS], settings);
  const [url] = printed;
  const importCatalogue = async (csv: string) => {
    const file = join(data, 'catalogue.csv');
    await writeFile(file, csv);
    await run('import', 'catalog', file, '--data', data);
  };
  return { url, staff: new BackOffice(url, key, TIME_ZONE), importCatalogue, stop };
}
