import { readdir, rename, rm, symlink, writeFile } from 'node:fs/promises';

// chmod would not stop root, so these helpers replace the storage directory.
async function runWithReplacedStorage<Result>(
  createReplacement: (directory: string) => Promise<void>,
  runAction: () => Promise<Result>
) {
  const directory = process.env.STORAGE_DIRECTORY;
  await rename(directory, `${directory}.original`);
  await createReplacement(directory);
  try {
    return await runAction();
  } finally {
    await rm(directory);
    await rename(`${directory}.original`, directory);
  }
}

/** While `runAction` runs, every write fails and every file is missing. */
export function runWithBrokenStorage<Result>(runAction: () => Promise<Result>) {
  return runWithReplacedStorage((directory) => writeFile(directory, ''), runAction);
}

/** While `runAction` runs, the directory is a link to itself, so every read fails with ELOOP. */
export function runWithUnreadableStorage<Result>(runAction: () => Promise<Result>) {
  return runWithReplacedStorage((directory) => symlink(directory, directory), runAction);
}

export async function listStoredFiles() {
  const entries = await readdir(process.env.STORAGE_DIRECTORY, {
    recursive: true,
    withFileTypes: true
  });
  return entries.flatMap((entry) => (entry.isFile() ? entry.name : [])).sort();
}
