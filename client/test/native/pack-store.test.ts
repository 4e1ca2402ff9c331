import { packStore } from '@/services/pack-store';

const mockFiles = new Map<string, Uint8Array>();
const mockFolders = new Set<string>();

// It refuses what the native module refuses: a missing folder, a file that is there already, and
// reading or deleting what is not.
jest.mock('expo-file-system', () => {
  const join = (parts) => parts.map((part) => (part.uri ?? part).replace(/\/$/, '')).join('/');
  class Directory {
    uri: string;
    constructor(...parts) {
      this.uri = `${join(parts)}/`;
    }
  }
  class File {
    uri: string;
    constructor(...parts) {
      this.uri = join(parts);
    }
    get exists() {
      return mockFiles.has(this.uri);
    }
    create({ intermediates = false, overwrite = false } = {}) {
      const folder = this.uri.replace(/[^/]+$/, '');
      if (intermediates) mockFolders.add(folder);
      if (!mockFolders.has(folder)) throw new Error('No such folder.');
      if (this.exists && !overwrite) throw new Error('The file exists.');
      mockFiles.set(this.uri, new Uint8Array());
    }
    write(bytes) {
      if (!this.exists || bytes.length > 100) throw new Error('No space left on device.');
      mockFiles.set(this.uri, bytes.slice());
    }
    async bytes() {
      if (!this.exists) throw new Error('No such file.');
      return mockFiles.get(this.uri);
    }
  }
  const Paths = { document: new Directory('file:///documents'), availableDiskSpace: 2e9 };
  return { Directory, File, Paths };
});

jest.mock('expo-file-system/legacy', () => ({
  async deleteAsync(folder, { idempotent = false } = {}) {
    const inside = [...mockFolders, ...mockFiles.keys()].filter((uri) => uri.startsWith(folder));
    if (inside.length === 0 && !idempotent) throw new Error('No such folder.');
    for (const uri of inside) if (!mockFiles.delete(uri)) mockFolders.delete(uri);
  },
}));

const tile = (...bytes) => ({ path: 'tiles/9/258/189.pbf', bytes: Uint8Array.from(bytes) });

beforeEach(() => {
  mockFiles.clear();
  mockFolders.clear();
});

test('files lie in the documents folder, where the map finds them by the folder’s address', async () => {
  await packStore.write('alps', [tile(1, 2), { ...tile(), path: 'glyphs/256-511.pbf' }]);
  expect(packStore.folderUri('alps')).toBe('file:///documents/regions/alps');
  expect([...mockFiles.keys()]).toEqual([
    'file:///documents/regions/alps/tiles/9/258/189.pbf',
    'file:///documents/regions/alps/glyphs/256-511.pbf',
  ]);
  expect(await packStore.read('alps', 'glyphs/256-511.pbf')).toHaveLength(0);
  expect(await packStore.read('alps', 'graph/1.bin')).toBeNull();
});

test('a part that is written again replaces what a kill left of it', async () => {
  await packStore.write('alps', [tile(1)]);
  await packStore.write('alps', [tile(1, 2, 3)]);
  expect(await packStore.read('alps', tile().path)).toEqual(Uint8Array.of(1, 2, 3));
});

test('removing a region spares the others, and can be repeated', async () => {
  await packStore.write('alps', [tile(1)]);
  await packStore.write('alps-east', [tile(2)]);
  await packStore.remove('alps');
  await packStore.remove('alps');
  expect(await packStore.read('alps', tile().path)).toBeNull();
  expect(await packStore.read('alps-east', tile().path)).toEqual(Uint8Array.of(2));
});

test('free space is the device’s, and a full disk is a rejection', async () => {
  expect(await packStore.freeBytes()).toBe(2e9);
  await expect(packStore.write('alps', [tile(...new Uint8Array(101))])).rejects.toThrow('No space');
});
