const { addChannel } = require('./notifee');

/** The functions of modules/parking-signals. */
const parkingSignals = (phone) => ({
  createAlarmChannel: async (id) =>
    addChannel(phone, { id, importance: 4, sound: 'alarm', isAlarm: true, usesAlarmStream: true }),
  readAlarmLimits: async () => ({ restricted: phone.restricted, volumeOff: phone.volumeOff }),
  getBondedDevices: async () => [...phone.bonded],
  watch: async (addresses, motion) => void (phone.watched = { addresses, motion }),
  readEvents: async () => [...phone.queue.values()],
  removeEvent: async (id) => void phone.queue.delete(id),
});

module.exports = { parkingSignals };
