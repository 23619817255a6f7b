// expo-file-system's classes on real files, with the refusals of its native modules.
import * as fs from "node:fs";
import { basename, dirname, posix } from "node:path";
import { deviceDisk } from "./deviceDisk";

abstract class Entry {
  uri: string;

  constructor(...parts: (string | Entry)[]) {
    const paths = parts.map((part) => (typeof part === "string" ? part : part.uri));
    this.uri = `file://${posix.join(...paths.map((path) => path.replace(/^file:\/\//, "")))}`;
  }

  protected get path() {
    return deviceDisk.path(this.uri);
  }
  get name() {
    return basename(this.uri);
  }
  get exists() {
    return fs.existsSync(this.path);
  }
  get size() {
    return this.exists ? fs.statSync(this.path).size : 0;
  }
  delete() {
    fs.rmSync(this.path, { recursive: true });
  }
}

/** What fits is written, as on a real disk, before the write fails. */
function writeAt(fd: number, bytes: Uint8Array, offset: number) {
  const fits = Math.min(bytes.length, deviceDisk.freeBytes);
  fs.writeSync(fd, bytes, 0, fits, offset);
  deviceDisk.freeBytes -= fits;
  if (fits < bytes.length) throw new Error("write failed: ENOSPC (No space left on device)");
}

export class File extends Entry {
  create({ intermediates = false, overwrite = false } = {}) {
    if (intermediates) fs.mkdirSync(dirname(this.path), { recursive: true });
    fs.writeFileSync(this.path, "", { flag: overwrite ? "w" : "wx" });
  }

  write(content: string | Uint8Array) {
    const fd = fs.openSync(this.path, "w");
    try {
      writeAt(fd, Buffer.from(content), 0);
    } finally {
      fs.closeSync(fd);
    }
  }

  async text() {
    return fs.readFileSync(this.path, "utf8");
  }

  rename(name: string) {
    const renamed = new File(dirname(this.uri), name);
    if (renamed.exists) throw new Error(`${name} already exists`);
    fs.renameSync(this.path, renamed.path);
    this.uri = renamed.uri;
  }

  open() {
    const fd = fs.openSync(this.path, "r+");
    return {
      offset: 0,
      readBytes(length: number) {
        const bytes = new Uint8Array(length);
        const read = fs.readSync(fd, bytes, 0, length, this.offset);
        this.offset += read;
        return bytes.subarray(0, read);
      },
      writeBytes(bytes: Uint8Array) {
        writeAt(fd, bytes, this.offset);
        this.offset += bytes.length;
      },
      close: () => fs.closeSync(fd),
    };
  }
}

export class Directory extends Entry {
  list() {
    return fs
      .readdirSync(this.path, { withFileTypes: true })
      .map((entry) => new (entry.isDirectory() ? Directory : File)(this, entry.name));
  }
}

function standing(path: string) {
  fs.mkdirSync(deviceDisk.path(path), { recursive: true });
  return new Directory(path);
}

export const Paths = {
  get document() {
    return standing("/documents");
  },
  get cache() {
    return standing("/cache");
  },
  get availableDiskSpace() {
    return deviceDisk.freeBytes;
  },
};
