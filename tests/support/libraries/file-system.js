const DOCUMENTS = 'file:///documents';

const filesIn = (phone, folder) => [...phone.files].filter((uri) => uri.startsWith(`${folder}/`));

/** The files that the app has kept, by the paths that its records use. */
const keptFiles = (phone) => filesIn(phone, DOCUMENTS).map((uri) => uri.slice(DOCUMENTS.length + 1));

/** Leaves a picture in the cache, as the camera and the image manipulator do. */
function cachePicture(phone, size = phone.shotSize) {
  // The libraries' errors do not always name the cause.
  if (phone.freeDiskBytes === 0) throw new Error('Writing image data to the file has failed');
  const uri = `file:///cache/${++phone.pictureCount}.jpg`;
  phone.files.add(uri);
  phone.pictureSizes.set(uri, size);
  return { uri, ...size };
}

function fileSystem(phone, process) {
  function remove(uri) {
    process.requireAlive();
    if (!phone.files.delete(uri)) throw new Error('No such file');
  }
  class Entry {
    constructor(...parts) {
      this.uri = parts.join('/');
      this.name = this.uri.split('/').at(-1);
    }
  }
  class File extends Entry {
    get exists() {
      return phone.files.has(this.uri);
    }
    delete() {
      remove(this.uri);
      phone.onFileDeleted(this.uri);
    }
    async move({ uri }) {
      remove(this.uri);
      phone.files.add(uri);
      phone.pictureSizes.set(uri, phone.pictureSizes.get(this.uri));
      this.uri = uri;
    }
  }
  class Directory extends Entry {
    get exists() {
      return this.list().length > 0;
    }
    create() {}
    list() {
      return filesIn(phone, this.uri).map((uri) => new File(uri));
    }
  }
  const Paths = {
    document: DOCUMENTS,
    get availableDiskSpace() {
      return phone.freeDiskBytes;
    },
  };
  return { Directory, File, Paths };
}

module.exports = { DOCUMENTS, cachePicture, fileSystem, keptFiles };
