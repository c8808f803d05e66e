const { addChannel } = require('./notifee');

const android = (phone) => ({
  createAlarmChannel: async (id) =>
    addChannel(phone, { id, importance: 4, sound: 'parking_alarm', isAlarm: true, usesAlarmStream: true }),
  readAlarmLimits: async () => ({ restricted: phone.restricted, volumeOff: phone.volumeOff }),
  setBackstop: async (json) => phone.backstop.replace(json),
  readBackstop: async () => phone.backstop.file,
});

const ios = ({ alarmKit }, process) => ({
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
