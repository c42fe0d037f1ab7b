/** Each file's content by its address. A folder holds null. */
export type Disk = Map<string, Uint8Array | null>;

/** Stands in for expo-file-system. */
export function fileSystemModule(disk: Disk) {
  class Entry {
    uri: string;
    constructor(...parts: (Entry | string)[]) {
      this.uri = parts.map((part) => (typeof part === 'string' ? part : part.uri)).join('/');
    }
    private contents = () => [...disk.keys()].filter((uri) => `${uri}/`.startsWith(`${this.uri}/`));
    get exists() {
      return this.contents().length > 0;
    }
    create({ overwrite = false, idempotent = false }) {
      if (this.exists && !overwrite && !idempotent) throw new Error('It already exists.');
      disk.set(this.uri, null);
    }
    write = (bytes: Uint8Array) => void disk.set(this.uri, bytes);
    delete() {
      if (!this.exists) throw new Error('It does not exist.');
      for (const uri of this.contents()) disk.delete(uri);
    }
  }
  return {
    File: Entry,
    Directory: Entry,
    Paths: { cache: new Entry('file:///cache'), availableDiskSpace: 1e9 },
    disk,
  };
}
