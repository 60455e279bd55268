import { readConfig } from './config.ts';
import type { Keys } from './providers/keys.ts';
import { openServices } from './providers/services.ts';
import { serve } from './serve.ts';

const USAGE = `Usage:
  scripts/server                            serve
  scripts/server keys list                  show each key's name, photos and last change
  scripts/server keys add NAME              make a key with an empty backup
  scripts/server keys replace NAME          make a new key for the same backup
  scripts/server keys remove NAME --erase   remove a key and erase its backup`;

const printKey = (key: string) => console.log(`Access key: ${key}`);

async function printKeys(keys: Keys) {
  for (const { name, photoCount, changedAt } of await keys.list()) {
    const changed = changedAt === null ? 'empty' : new Date(changedAt).toISOString();
    console.log(`${name}\t${photoCount} photos\t${changed}`);
  }
}

function keyCommand([group, verb, name, ...flags]: string[]): (keys: Keys) => Promise<void> {
  if (group === 'keys' && verb === 'list' && name === undefined) return printKeys;
  if (group === 'keys' && name?.trim() && !name.startsWith('-')) {
    const command = [verb, ...flags].join(' ');
    if (command === 'add') return (keys) => keys.add(name).then(printKey);
    if (command === 'replace') return (keys) => keys.replace(name).then(printKey);
    if (command === 'remove --erase') return (keys) => keys.remove(name);
  }
  throw new Error(USAGE);
}

async function main(words: string[]) {
  const command = words.length > 0 ? keyCommand(words) : null;
  const config = readConfig(process.env);
  // Photos and records are for this account's eyes only.
  process.umask(0o077);
  const services = await openServices(config);
  try {
    await (command ? command(services.keys) : serve(services, config));
  } finally {
    await services.close();
  }
}

await main(process.argv.slice(2)).catch((error: Error) => {
  console.error(error.message || error);
  process.exit(1);
});
