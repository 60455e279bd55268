import type { Files } from '../../types/storage';

const MARKERS = 'databases';
const EMPTY = new Uint8Array(0);

export const databaseName = (generation: number): string =>
  generation === 0 ? 'records.db' : `rescue${generation}-records.db`;

/**
 * A repair builds a new database beside the damaged one, which it never changes. An empty marker
 * file then switches over in one step.
 */
export function createGenerations(files: Files) {
  async function marked(kind: 'current' | 'aside'): Promise<number[]> {
    const names = (await files.exists(MARKERS)) ? await files.list(MARKERS) : [];
    return names.filter((name) => name.endsWith(`.${kind}`)).map((name) => parseInt(name));
  }

  async function mark(name: string) {
    await files.makeFolder(MARKERS);
    await files.write(`${MARKERS}/${name}`, EMPTY);
    await Promise.all([files.sync(MARKERS), files.sync('.')]);
  }

  const current = async () => Math.max(0, ...(await marked('current')));

  return {
    current,

    async leave(generation: number) {
      await mark(`${generation}.aside`);
      await mark(`${generation + 1}.current`);
    },

    async setAside(): Promise<number[]> {
      const inUse = await current();
      return (await marked('aside')).filter((generation) => generation < inUse);
    },

    forget: (generation: number) => files.remove(`${MARKERS}/${generation}.aside`),
  };
}
