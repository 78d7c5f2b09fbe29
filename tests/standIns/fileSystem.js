// expo-file-system's own JavaScript over the in-memory mock that it ships, with the phone's faults.
const { directoryWithPicker } = require("./folderPicker");

/** The library as one process sees it. `real` is loaded once, since its mock holds the files. */
function fileSystemFor(real, phone, process) {
  const beforeWrite = (action, file) => process.beforeWrite(`${action} ${file.uri}`);

  class File extends real.File {
    create(options) {
      beforeWrite("create", this);
      super.create(options);
    }

    delete() {
      beforeWrite("delete", this);
      super.delete();
    }

    // A write that fails may leave the file there, half done.
    async write(content, options) {
      if (!process.isDead) await super.write("half");
      beforeWrite("write", this);
      await super.write(content, options);
    }

    async copy(target) {
      beforeWrite("copy", target);
      await super.copy(target);
    }

    async move(target) {
      beforeWrite("move", target);
      await super.move(target);
    }

    open(mode) {
      const handle = super.open(mode);
      const writeBytes = handle.writeBytes.bind(handle);
      handle.writeBytes = async (bytes) => {
        beforeWrite("append", this);
        await writeBytes(phone.garble?.(bytes) ?? bytes);
      };
      const readBytes = handle.readBytes.bind(handle);
      handle.readBytes = async (length) => {
        if (phone.readDelay) await new Promise((resolve) => setTimeout(resolve, phone.readDelay));
        return readBytes(length);
      };
      return handle;
    }
  }

  const Paths = {
    cache: real.Paths.cache,
    get document() {
      return new real.Directory(phone.documents);
    },
    get availableDiskSpace() {
      return phone.freeBytes;
    },
  };
  return {
    File,
    Paths,
    Directory: directoryWithPicker(real, File, phone),
    FileMode: real.FileMode,
  };
}

/** The phone's files as a test reads and plants them, past any fault. */
function diskOf(real, phone) {
  const folderUri = (folder) =>
    `${["photos", "SQLite"].includes(folder) ? phone.documents : real.Paths.cache.uri}${folder}`;
  let made = 0;
  const disk = {
    list(folder) {
      const directory = new real.Directory(folderUri(folder));
      return directory.exists
        ? directory
            .list()
            .map(({ name }) => name)
            .sort()
        : [];
    },
    readUri: (uri) => Buffer.from(new real.File(uri).bytesSync()),
    read: (folder, name) => disk.readUri(`${folderUri(folder)}/${name}`),
    putUri(uri, bytes) {
      const file = new real.File(uri);
      file.create({ intermediates: true, overwrite: true });
      file.writeSync(new Uint8Array(bytes));
      return uri;
    },
    put: (folder, bytes, name = `file-${++made}`) =>
      disk.putUri(`${folderUri(folder)}/${name}`, bytes),
    remove: (folder, name) => new real.File(folderUri(folder), name).delete(),
    /** As iOS does when the app is updated. */
    moveDocuments(uri) {
      const photos = disk.list("photos").map((name) => [name, disk.read("photos", name)]);
      photos.forEach(([name]) => disk.remove("photos", name));
      phone.documents = uri;
      photos.forEach(([name, bytes]) => disk.put("photos", bytes, name));
    },
  };
  return disk;
}

const ROOTS = [
  "file:///mock",
  "content://downloads",
  "content://com.android.externalstorage.documents",
];

/** The mock is loaded once, so a new phone starts by emptying it. */
function wipe({ Directory, Paths }) {
  const make = (directory) => directory.create({ idempotent: true, intermediates: true });
  for (const root of ROOTS.map((uri) => new Directory(uri))) {
    make(root);
    root.delete();
  }
  [Paths.document, Paths.cache].forEach(make);
}

module.exports = { diskOf, fileSystemFor, wipe };
