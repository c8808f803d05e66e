const { addChannel } = require('./notifee');

const android = (phone) => ({
  createAlarmChannel: async (id) =>
    addChannel(phone, { id, importance: 4, sound: 'parking_alarm', usesAlarmStream: true }),
  readAlarmLimits: async () => ({
    restricted: phone.restricted,
    volumeOff: !phone.isAlarmStreamOn,
    doNotDisturb: phone.blocksAlarms,
  }),
  setBackstop: async (json) => phone.backstop.replace(json),
  canRing: async (channelId) => phone.ringer.canRing(channelId),
});

const ios = (phone, process, { alarmKit } = phone) => ({
  isTimeSensitiveOff: async () => !phone.allowsTimeSensitive,
  readAlarmAccess: async () => alarmKit.access,
  async requestAlarmAccess() {
    alarmKit.request();
    return alarmKit.access;
  },
  listAlarms: async () => alarmKit.ids(),
  scheduleAlarm: async (request) => alarmKit.schedule(request),
  cancelAlarm: async (id) => alarmKit.cancel(id),
  keepRunning: async (seconds) => process.keepRunning(seconds),
});

/** The functions of modules/parking-alarm. */
const parkingAlarm = (phone, process) => ({ android, ios })[phone.os](phone, process);

module.exports = { parkingAlarm };
