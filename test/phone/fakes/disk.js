// @dr.pogodin/react-native-fs, on a real temporary folder.

const { createHash } = require('node:crypto');
const fs = require('node:fs');
const os = require('node:os');
const path = require('node:path');
const { Platform } = require('react-native');
const { grants } = require('./grants');

const root = fs.mkdtempSync(path.join(os.tmpdir(), 'phone-'));
const container = path.join(root, 'com.videocompressorconverter');

const disk = {
  /** The app's own folders. */
  documents: path.join(container, 'documents'),
  temporary: path.join(container, 'tmp'),
  /** Outside the app: where the user's videos are. */
  user: path.join(root, 'user'),
  freeBytes: 0,
  excludedFromBackup: new Set(),

  /** Every file that the app holds, relative to its container. */
  appFiles: () =>
    fs
      .readdirSync(container, { recursive: true })
      .filter(name => !fs.lstatSync(path.join(container, name)).isDirectory())
      .sort(),

  /** Gives the user a copy of a file, in a folder of its own, and returns its path. */
  userFile(source, name = path.basename(source)) {
    const file = path.join(fs.mkdtempSync(path.join(disk.user, 'album-')), name);
    fs.copyFileSync(source, file);
    return file;
  },

  /** The file that `Uri.parse` or `NSURL` would find: `#` and `?` end the path, and `%` is decoded. */
  resolveUrl(url) {
    if (!/^file:\/\/\/[!-~]*$/.test(url)) {
      throw new Error(`Not a well-formed file URL: ${url}`);
    }
    return decodeURIComponent(new URL(url).pathname);
  },

  reset() {
    disk.destroy();
    for (const folder of [disk.documents, disk.temporary, disk.user]) {
      fs.mkdirSync(folder, { recursive: true });
    }
    disk.freeBytes = 64e9;
    disk.excludedFromBackup.clear();
  },

  destroy: () => fs.rmSync(root, { recursive: true, force: true }),
};

/** The library drops the scheme, and decodes nothing. */
const plain = file => file.replace(/^file:\/\//, '');

function describe(file) {
  // iOS describes a symbolic link itself.
  const stats = (Platform.OS === 'ios' ? fs.lstatSync : fs.statSync)(file);
  // Android tells the time of a change in whole seconds.
  const mtime = new Date(Math.floor(stats.mtimeMs / 1000) * 1000);
  return {
    size: stats.size,
    mtime,
    isFile: () => stats.isFile(),
    isDirectory: () => stats.isDirectory(),
  };
}

disk.library = {
  DocumentDirectoryPath: disk.documents,
  TemporaryDirectoryPath: `${disk.temporary}/`,

  exists: async file => fs.existsSync(plain(file)),
  stat: async file => describe(plain(file)),
  unlink: async file => fs.rmSync(plain(file), { recursive: true }),
  writeFile: async (file, text, encoding) =>
    fs.writeFileSync(plain(file), text, encoding === 'ascii' ? 'latin1' : 'utf8'),
  appendFile: async (file, text) => fs.appendFileSync(plain(file), text),
  readFile: async (file, encoding) =>
    fs.readFileSync(plain(file), encoding === 'ascii' ? 'latin1' : 'utf8'),
  hash: async (file, algorithm) =>
    createHash(algorithm)
      .update(fs.readFileSync(plain(file)))
      .digest('hex'),
  /** On iOS it leaves out what the system would purge. */
  getFSInfo: async () => ({
    freeSpace: disk.freeBytes * (Platform.OS === 'ios' ? 0.25 : 1),
    totalSpace: 128e9,
  }),

  async mkdir(folder, options = {}) {
    fs.mkdirSync(plain(folder), { recursive: true });
    if (options.NSURLIsExcludedFromBackupKey) {
      disk.excludedFromBackup.add(plain(folder));
    }
  },

  async readDir(folder) {
    return fs.readdirSync(plain(folder)).map(name => {
      const file = path.join(plain(folder), name);
      const listed = Platform.OS === 'ios' ? name.normalize('NFC') : name;
      return { ...describe(file), name: listed, path: file };
    });
  },

  /** On iOS it also reads from a bookmark, for which it opens the file itself. */
  async copyFile(from, to) {
    const [, bookmark] = Platform.OS === 'ios' ? from.split('bookmark://') : [];
    const file = bookmark ? grants.bookmarks.get(bookmark) : plain(from);
    fs.copyFileSync(file, plain(to), Platform.OS === 'ios' ? fs.constants.COPYFILE_EXCL : 0);
  },

  /** Android replaces the target, and iOS refuses to. */
  async moveFile(from, to) {
    if (Platform.OS === 'ios' && fs.existsSync(plain(to))) {
      throw new Error('An item with the same name already exists.');
    }
    fs.renameSync(plain(from), plain(to));
  },

  async read(file, length, position, encoding) {
    const real = file.startsWith('content://') ? grants.open(file) : plain(file);
    const bytes = fs.readFileSync(real).subarray(position, position + length);
    if (Platform.OS === 'android' && bytes.length === 0) {
      throw new Error('length=0; regionStart=0; regionLength=-1');
    }
    return bytes.toString(encoding === 'ascii' ? 'latin1' : encoding);
  },
};

module.exports = { disk };
