const { Buffer } = require('node:buffer');

const ROW_BYTES = 2 * 1024 * 1024;

const bytes = (text = '') => Buffer.byteLength(text);
const usedBytes = ({ storage }) => [...storage.values()].reduce((sum, text) => sum + bytes(text), 0);

/** With Android's limits on a row and on the whole database. */
function asyncStorage(phone, process) {
  async function write(apply) {
    if (phone.writeMs) await phone.clock.sleep(phone.writeMs);
    process.requireAlive();
    if (phone.writeError) throw new Error(phone.writeError);
    const kind = phone.fault?.at === phone.writes ? phone.fault.kind : null;
    phone.writes++;
    if (kind === null || kind === 'kill-after') apply();
    if (kind === null) return;
    if (kind !== 'fail') phone.kill();
    throw new Error('disk I/O error');
  }
  return {
    async getAllKeys() {
      process.requireAlive();
      return [...phone.storage.keys()];
    },
    async getItem(key) {
      if (phone.onRead) await phone.onRead(key);
      process.requireAlive();
      const text = phone.storage.get(key);
      if (phone.unreadableKeys.has(key)) throw new Error('disk I/O error');
      if (bytes(text) > ROW_BYTES) throw new Error('Row too big to fit into CursorWindow');
      return text ?? null;
    },
    setItem: (key, text) =>
      write(() => {
        if (usedBytes(phone) - bytes(phone.storage.get(key)) + bytes(text) > phone.capacity)
          throw new Error('database or disk is full (code 13 SQLITE_FULL)');
        phone.storage.set(key, text);
      }),
    removeItem: (key) => write(() => phone.storage.delete(key)),
  };
}

module.exports = { asyncStorage, bytes, usedBytes };
