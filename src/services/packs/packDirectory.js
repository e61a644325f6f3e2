import { Directory, File, Paths } from 'expo-file-system';
import { isCatalogueEntry } from '../../helpers/packs/catalogueEntry';

/** A manifest holds a catalogue entry. Each version has its own, because the library cannot replace a file atomically. */
const MANIFEST_SUFFIX = '.manifest.json';

export const getRootDirectory = () => new Directory(Paths.document, 'packs');

export const getPackDirectory = (packId) => new Directory(getRootDirectory(), packId);

export const deleteDirectory = (directory) => {
  if (directory.exists) directory.delete();
};

/** Returns the entry with its `fileUri`, or null. The URI is never stored: iOS moves the container on each app update. */
const readManifest = (errorLog, directory, manifestFile) => {
  const manifestText = manifestFile.textSync();
  let entry;
  try {
    entry = JSON.parse(manifestText);
  } catch (error) {
    // A power loss can leave a file without its content.
    errorLog.recordError('packs.readManifest', error);
    return null;
  }
  if (!isCatalogueEntry(entry)) return null;
  const file = new File(directory, entry.fileName);
  return file.exists && file.size === entry.sizeBytes ? { ...entry, fileUri: file.uri } : null;
};

/** Returns undefined if no version is complete. A process killed just after an update leaves two, and either is valid. */
export const readInstalledPack = (errorLog, directory) =>
  directory
    .list()
    .filter(({ name }) => name.endsWith(MANIFEST_SUFFIX))
    .map((manifestFile) => readManifest(errorLog, directory, manifestFile))
    .find(Boolean);

/** Resolves to `entry` with its `fileUri`. The rename commits the installation. */
export const installFile = async (directory, verifiedFile, entry) => {
  const file = new File(directory, entry.fileName);
  new File(directory, `${entry.fileName}${MANIFEST_SUFFIX}`).write(JSON.stringify(entry));
  await verifiedFile.move(file, { overwrite: true });
  return { ...entry, fileUri: file.uri };
};

/** Deletes every file that does not belong to `installedPack`, which defaults to the version on disk. Never throws. */
export const deleteStaleFiles = (errorLog, directory, installedPack) => {
  try {
    const fileName = (installedPack ?? readInstalledPack(errorLog, directory))?.fileName;
    const staleEntries = fileName ? directory.list().filter(({ name }) => !name.startsWith(fileName)) : [directory];
    staleEntries.forEach((staleEntry) => staleEntry.delete());
  } catch (error) {
    // The installed version is unaffected, and the next launch repeats the deletion.
    errorLog.recordError('packs.deleteStaleFiles', error);
  }
};
