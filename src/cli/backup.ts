import fs from 'node:fs';
import path from 'node:path';
import { pipeline } from 'node:stream/promises';
import { archiveStopped } from '@/src/db/backup';
import { DATABASE_FOLDER, lockDataDir } from '@/src/db/data-dir';
import { gzipped } from '@/src/db/tar';
import { readSettings } from '@/src/server/platform/settings';
import { jsonOf, request } from './support/call-server';
import { operatorAccess } from './support/operator-file';

type Archive = AsyncIterable<Uint8Array>;

interface Options {
  url?: string;
}

async function fromServer(options: Options): Promise<Archive> {
  const { url, token } = operatorAccess(options);
  const response = await request(url, '/operator/backup', { method: 'POST', token });
  if (response.headers.get('content-type') !== 'application/gzip') {
    throw new Error((await jsonOf(url, response)).message);
  }
  return response.body as unknown as Archive;
}

async function openArchive(options: Options): Promise<Archive> {
  if (options.url) return fromServer(options);
  const { DATABASE_URL, DATA_DIR } = readSettings(process.env);
  if (DATABASE_URL) {
    throw new Error('The data is in PostgreSQL. Use: pg_dump -Fc -f FILE "$DATABASE_URL"');
  }
  if (!fs.existsSync(path.join(DATA_DIR, DATABASE_FOLDER))) {
    throw new Error(`There is no database in ${DATA_DIR}. Set DATA_DIR, or give --url.`);
  }
  // The lock lasts until this command ends, so no server starts under the copy.
  return lockDataDir(DATA_DIR) ? gzipped(archiveStopped(DATA_DIR)) : fromServer(options);
}

export async function backup(file: string, options: Options) {
  if (fs.existsSync(file)) throw new Error(`${file} exists. Remove it, or choose another name.`);
  const staging = `${file}.${process.pid}.partial`;
  const fd = fs.openSync(staging, 'wx', 0o600);
  process.on('exit', () => fs.rmSync(staging, { force: true }));
  for (const signal of ['SIGINT', 'SIGTERM']) process.on(signal, () => process.exit(1));

  const archive = await openArchive(options);
  await pipeline(archive, fs.createWriteStream('', { fd, autoClose: false })).catch((error) => {
    throw new Error(`The backup broke off, and no file was made: ${error.message}`);
  });
  fs.fsyncSync(fd);
  // Claims the name, since a rename would replace a file that has appeared meanwhile.
  fs.writeFileSync(file, '', { flag: 'wx', mode: 0o600 });
  fs.renameSync(staging, file);
  console.log(`Wrote ${file} (${(fs.statSync(file).size / 1e6).toFixed(1)} MB).`);
}
