// Faults to write into the app: `[from, to]` edits of its TypeScript, or a change to the model of its Kotlin.
const READS_PROBLEMS = 'const problems = [...(settings ?? [])];';
const NO_BACKSTOP = ['backstop && createBackstopScheduler(backstop, planForBackstop)', 'null'];

const edited = (...edits) => ({ edits });
const withRinger = (methods) => ({ mutatePhone: ({ ringer }) => Object.assign(ringer, methods) });

module.exports = {
  alwaysMuted: edited([READS_PROBLEMS, "return ['muted']; $&"], NO_BACKSTOP),
  idleWhileMuted: edited([READS_PROBLEMS, "$& if (problems.includes('muted')) return problems;"]),
  noBackstop: edited(NO_BACKSTOP),
  noAlarmKit: edited(['alarmKit && createSystemAlarmScheduler(alarmKit)', 'null']),
  neverExact: edited(["settings?.includes('inexact') === false", 'false']),
  noRearming: edited([
    'const entry = scheduled.get(alert.id);',
    'if (pending?.includes(alert.id)) return true; $&',
  ]),
  noInexactFallback: edited(['AlarmType.SET_AND_ALLOW_WHILE_IDLE', 'AlarmType.SET_ALARM_CLOCK'], NO_BACKSTOP),
  ringerNeverStarts: withRinger({ start() {} }),
  ringerNeverStops: withRinger({ checkRings() {} }),
  ringerAndChannel: edited(['(hasRinger ? ALERT_CHANNEL : SOUNDING_CHANNEL).id', 'SOUNDING_CHANNEL.id']),
};
