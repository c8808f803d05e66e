const { cachePicture } = require('./file-system');

/** Expo's handle on a native object, whose methods throw after `release()`. */
function sharedObject(methods) {
  const released = () => {
    throw new Error('Cannot use shared object that was already released');
  };
  const release = () => Object.keys(methods).forEach((name) => (handle[name] = released));
  const handle = { ...methods, release };
  return handle;
}

function manipulate(phone, uri) {
  if (!phone.files.has(uri)) throw new Error('Could not load the image');
  let size = phone.pictureSizes.get(uri);
  const image = (rendered) =>
    Object.assign(sharedObject({ saveAsync: async () => cachePicture(phone, rendered) }), rendered);
  const context = sharedObject({
    // A side that is left out keeps the ratio, rounded down as on Android.
    resize({ width, height }) {
      const ratio = size.width / size.height;
      size = { width: width ?? Math.trunc(height * ratio), height: height ?? Math.trunc(width / ratio) };
      return context;
    },
    renderAsync: async () => image(size),
  });
  return context;
}

const imageManipulator = (phone) => ({
  ImageManipulator: { manipulate: (uri) => manipulate(phone, uri) },
  SaveFormat: { JPEG: 'jpeg' },
});

module.exports = { imageManipulator };
