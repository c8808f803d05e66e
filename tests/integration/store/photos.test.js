const { usedBytes } = require('../../support/libraries/async-storage');
const { cachePicture } = require('../../support/libraries/file-system');
const { keyOf } = require('../../support/records');
const { addFile, history, newPhone, park, reload, spot } = require('./scene');

const PHOTO = 'photos/one.jpg';
const pictured = spot('one', 200, { photoPath: PHOTO });

function withPhoto(values) {
  const phone = newPhone(values);
  addFile(phone, PHOTO);
  return phone;
}

describe.each(['spots', 'archive/0'])('a photo of a spot in %s', (name) => {
  test.each([
    ['the spot', (app) => app.deleteSpot('one')],
    ['its car', (app) => app.deleteCar('a')],
    ['old history', (app) => app.setRetention(90)],
  ])('goes after its record when %s is deleted', async (_, remove) => {
    const phone = withPhoto({ [name]: [pictured] });
    const stillNamed = [];
    phone.onFileDeleted = () => stillNamed.push([...phone.storage.values()].join().includes(PHOTO));
    await remove(await reload(phone));
    expect(stillNamed).toEqual([false]);
    expect(phone.photos).toHaveLength(0);
  });

  test('stays when the record cannot be deleted', async () => {
    const phone = withPhoto({ [name]: [pictured] });
    const app = await reload(phone);
    phone.failNext('fail');
    await expect(app.deleteSpot('one')).rejects.toThrow();
    await app.sweepPhotos();
    expect(phone.photos).toEqual([PHOTO]);
  });

  test('stays while its record is unreadable', async () => {
    const phone = withPhoto({ [name]: [pictured] });
    phone.unreadableKeys.add(keyOf(name));
    await phone.restart().sweepPhotos();
    expect(phone.photos).toEqual([PHOTO]);
  });

  test('stays when its record is damaged, also after a restart', async () => {
    const phone = withPhoto({ [name]: [{ ...pictured, lat: 'north' }] });
    await phone.restart().sweepPhotos();
    await phone.restart().sweepPhotos();
    expect(phone.photos).toEqual([PHOTO]);
  });

  test('goes with its spot even when some other record is damaged', async () => {
    const phone = withPhoto({ [name]: [pictured], 'damaged/spots/1': '[{' });
    await (await reload(phone)).deleteSpot('one');
    expect(phone.photos).toHaveLength(0);
  });
});

test('a photo follows its spot into the archive, while a stray file is swept', async () => {
  const phone = withPhoto({ spots: [pictured, ...history(120)] });
  addFile(phone, 'photos/stray.jpg');
  const app = await reload(phone);
  await app.syncArchive();
  await app.sweepPhotos();
  expect(phone.stored('archive/0')).toContainEqual(pictured);
  expect(phone.photos).toEqual([PHOTO]);
});

test('undoing a save keeps its photo until the spot is deleted', async () => {
  const phone = newPhone();
  const app = await reload(phone);
  const { id } = await park(phone, 'a');
  await app.attachPhoto(id, cachePicture(phone).uri);
  expect(phone.photos).toHaveLength(1);
  await app.undoSave(id);
  await phone.wait(0);
  expect(phone.photos).toHaveLength(1);
  await app.deleteSpot(id);
  expect(phone.photos).toHaveLength(0);
});

test('a photo that two spots share stays until both have gone', async () => {
  const phone = withPhoto({ 'archive/0': [pictured], spots: [{ ...pictured, id: 'two' }] });
  const app = await reload(phone);
  await app.deleteSpot('two');
  expect(phone.photos).toEqual([PHOTO]);
  await app.deleteSpot('one');
  expect(phone.photos).toEqual([]);
});

test('with the disk full a photo gets the cause and the remedy, and the old photo stays', async () => {
  const phone = withPhoto({ spots: [pictured] });
  const app = await reload(phone);
  const shot = cachePicture(phone).uri;
  phone.freeDiskBytes = 0;
  await expect(app.attachPhoto('one', shot)).rejects.toThrow(/Storage is full.*photo.*Free some space/);
  expect(phone.stored('spots')).toEqual([pictured]);
  expect(phone.photos).toEqual([PHOTO]);
});

test('a photo that fails with room to spare is not blamed on storage', async () => {
  const app = await reload(withPhoto({ spots: [pictured] }));
  await expect(app.attachPhoto('one', 'file:///cache/gone.jpg')).rejects.toThrow('Could not load the image');
});

test('a photo whose record does not fit says so and leaves no file behind', async () => {
  const phone = newPhone({ spots: [spot('one')] });
  phone.capacity = usedBytes(phone);
  const app = await reload(phone);
  await expect(app.attachPhoto('one', cachePicture(phone).uri)).rejects.toThrow(/full.*Clear old history/);
  await phone.wait(0);
  expect(phone.photos).toEqual([]);
});
