import { randomUUID } from 'node:crypto';
import { mkdir, readdir, readFile, rename, rm, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { checkedKey, type FileStore, isFileKey } from './file-store';

function unlessMissing(error: NodeJS.ErrnoException): undefined {
  if (error.code !== 'ENOENT') throw error;
}

/** One file a key. The folder is made on first use, for its owner only. */
export function createFolderStore(dir: string): FileStore {
  const pathOf = (key: string): string => join(dir, checkedKey(key));
  return {
    async put(key, content) {
      const path = pathOf(key);
      const draft = join(dir, `.${randomUUID()}`);
      await mkdir(dir, { recursive: true, mode: 0o700 });
      try {
        // A reader sees the old file or the new one, never a part.
        await writeFile(draft, content, { mode: 0o600, flush: true });
        await rename(draft, path);
      } finally {
        await rm(draft, { force: true });
      }
    },
    get: async (key) => readFile(pathOf(key)).catch(unlessMissing),
    delete: async (key) => rm(pathOf(key), { force: true }),
    async *keys() {
      yield* ((await readdir(dir).catch(unlessMissing)) ?? []).filter(isFileKey);
    },
  };
}
