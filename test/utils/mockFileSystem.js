// A mock of expo-file-system on a real temporary directory, whose downloads use real HTTP. It follows the Android implementation.
import fs from 'node:fs';
import http from 'node:http';
import os from 'node:os';
import path from 'node:path';

const activeRequests = new Set();

export const disk = { rootPath: null, capacityBytes: 0, isRenameFailing: false };

export const mountDisk = () => {
  Object.assign(disk, { rootPath: fs.mkdtempSync(path.join(os.tmpdir(), 'phone-disk-')), capacityBytes: 1e10, isRenameFailing: false });
  ['document', 'cache'].forEach((name) => fs.mkdirSync(path.join(disk.rootPath, name)));
};

/** Stops each download without settling its promise, as a process kill does. */
export const terminateDownloads = () => {
  const requests = [...activeRequests];
  activeRequests.clear();
  requests.forEach((request) => request.destroy());
};

export const unmountDisk = () => {
  terminateDownloads();
  fs.rmSync(disk.rootPath, { recursive: true });
};

export const listFiles = () =>
  fs
    .readdirSync(disk.rootPath, { recursive: true })
    .map((relativePath) => new File(disk.rootPath, relativePath))
    .filter((file) => file.exists);

/** Returns the path of each file relative to `disk.rootPath`, sorted. */
export const listFilePaths = () =>
  listFiles()
    .map((file) => path.relative(disk.rootPath, file.path))
    .sort();

/** Creates the file at `relativePath` with its parent directories, and returns it. */
export const createFile = (relativePath, content = '') => {
  const file = new File(disk.rootPath, relativePath);
  fs.mkdirSync(path.dirname(file.path), { recursive: true });
  file.write(content);
  return file;
};

class FileSystemEntry {
  constructor(...segments) {
    this.path = path.join(...segments.map((segment) => segment.path ?? segment.replace('file://', '')));
  }
  get uri() {
    return `file://${this.path}`;
  }
  get name() {
    return path.basename(this.path);
  }
  delete() {
    fs.rmSync(this.path, { recursive: true });
  }
}

export class Directory extends FileSystemEntry {
  get exists() {
    return fs.existsSync(this.path);
  }
  create({ idempotent, intermediates = false } = {}) {
    if (this.exists && !idempotent) throw new Error(`${this.uri} already exists`);
    if (!this.exists) fs.mkdirSync(this.path, { recursive: intermediates });
  }
  list() {
    return fs.readdirSync(this.path, { withFileTypes: true }).map((child) => new (child.isFile() ? File : Directory)(this, child.name));
  }
}

/** A failure leaves the partial file and has no code for its cause. A cancelled task never settles. */
const runDownloadTask = (url, file, { headers, signal, onProgress }) =>
  new Promise((resolve, reject) => {
    const stopRequest = () => activeRequests.delete(request) && request.destroy();
    const failTask = (message) => stopRequest() && reject(new Error(`Unable to download a file: ${message}`));

    const request = http.get(url, { headers, agent: false }, (response) => {
      response.on('error', () => failTask('unexpected end of stream'));
      if (response.statusCode >= 300) return failTask(`HTTP ${response.statusCode}`);
      file.write('');
      response.on('data', (chunk) => {
        if (!activeRequests.has(request)) return;
        if (chunk.length > Paths.availableDiskSpace) return failTask('write failed: ENOSPC (No space left on device)');
        fs.appendFileSync(file.path, chunk);
        onProgress({ bytesWritten: file.size, totalBytes: Number(response.headers['content-length'] ?? -1) });
      });
      response.on('end', () => stopRequest() && resolve(file));
    });
    activeRequests.add(request);
    request.on('error', (error) => failTask(error.message));
    signal.addEventListener('abort', stopRequest);
  });

export class File extends FileSystemEntry {
  static pickFileAsync = jest.fn();
  static createDownloadTask = (url, file, options) => ({ downloadAsync: () => runDownloadTask(url, file, options) });

  get exists() {
    return fs.existsSync(this.path) && fs.statSync(this.path).isFile();
  }
  get size() {
    return this.exists ? fs.statSync(this.path).size : 0;
  }
  async text() {
    return this.textSync();
  }
  textSync() {
    return fs.readFileSync(this.path, 'utf8');
  }
  write(content) {
    if (content.length > Paths.availableDiskSpace) throw new Error('write failed: ENOSPC (No space left on device)');
    fs.writeFileSync(this.path, content);
  }
  async move(destination, options) {
    this.moveSync(destination, options);
  }
  /** Not atomic: both platforms delete `destination` before they rename. */
  moveSync(destination, { overwrite } = {}) {
    if (destination.exists && !overwrite) throw new Error('Destination already exists');
    if (destination.exists) destination.delete();
    if (disk.isRenameFailing) throw new Error('rename failed: EIO (I/O error)');
    fs.renameSync(this.path, destination.path);
    this.path = destination.path;
  }
  open() {
    return new FileHandle(fs.openSync(this.path));
  }
}

export class FileHandle {
  constructor(descriptor) {
    this.descriptor = descriptor;
  }
  readBytes(byteCount) {
    const bytes = new Uint8Array(byteCount);
    return bytes.slice(0, fs.readSync(this.descriptor, bytes));
  }
  close() {
    fs.closeSync(this.descriptor);
  }
}

export const Paths = {
  get document() {
    return new Directory(disk.rootPath, 'document');
  },
  get cache() {
    return new Directory(disk.rootPath, 'cache');
  },
  get availableDiskSpace() {
    return Math.max(
      0,
      listFiles().reduce((freeBytes, file) => freeBytes - file.size, disk.capacityBytes)
    );
  },
};
