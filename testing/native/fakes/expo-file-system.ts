// The classes that the app uses, over a real folder.
jest.mock('expo-file-system', () => {
  const fs = require('node:fs');
  const path = require('node:path');
  const axios = require('axios');
  const root = path.resolve('.cache', 'devices', String(process.pid));
  fs.rmSync(root, { recursive: true, force: true });
  fs.mkdirSync(root, { recursive: true });

  class Entry {
    path: string;
    constructor(...parts: any[]) {
      this.path = path.join(...parts.map((part) => (part.uri ?? part).replace('file://', '')));
    }
    get uri() {
      return `file://${this.path}`;
    }
    get name() {
      return path.basename(this.path);
    }
    get exists() {
      return fs.existsSync(this.path);
    }
    delete() {
      fs.rmSync(this.path, { recursive: true });
    }
  }

  class File extends Entry {
    static async downloadFileAsync(url: string, destination: File) {
      destination.write((await axios.get(url, { responseType: 'arraybuffer' })).data);
      return destination;
    }
    get size() {
      return fs.statSync(this.path).size;
    }
    get lastModified() {
      return fs.statSync(this.path).mtimeMs;
    }
    write(content: unknown) {
      fs.writeFileSync(this.path, content);
    }
    create() {
      this.write('');
    }
    open(mode: string) {
      const descriptor = fs.openSync(this.path, mode);
      return {
        offset: 0,
        readBytes(length: number) {
          const bytes = Buffer.alloc(length);
          const count = fs.readSync(descriptor, bytes, 0, length, this.offset);
          this.offset += count;
          return bytes.subarray(0, count);
        },
        writeBytes: (bytes: Uint8Array) => fs.writeSync(descriptor, bytes),
        close: () => fs.closeSync(descriptor),
      };
    }
    async copy(destination: File) {
      fs.copyFileSync(this.path, destination.path);
    }
    async move(destination: File) {
      fs.renameSync(this.path, destination.path);
    }
    async upload(url: string, { httpMethod, headers, signal, onProgress }: any) {
      const bytes = fs.createReadStream(this.path);
      const { status, data } = await axios.request({
        url,
        method: httpMethod,
        headers: { ...headers, 'content-length': this.size },
        data: bytes.pause().on('data', () => onProgress({ bytesSent: bytes.bytesRead })),
        maxRedirects: 0,
        responseType: 'text',
        validateStatus: null,
        signal,
      });
      return { status, body: data };
    }
  }

  class Directory extends Entry {
    create() {
      fs.mkdirSync(this.path, { recursive: true });
    }
    list() {
      return fs.readdirSync(this.path).map((name: string) => new File(this, name));
    }
  }

  return {
    File,
    FileMode: { ReadOnly: 'r', WriteOnly: 'w' },
    Directory,
    Paths: { availableDiskSpace: Infinity, document: new Directory(root), cache: new Directory(root) },
  };
});
