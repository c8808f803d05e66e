// Faults to write into the app, as `[from, to]` edits of its source.
const READS_PROBLEMS = 'const problems = [...(settings ?? [])];';
const NO_BACKSTOP = ['if (!backstop) return [];', 'return [];'];

module.exports = {
  alwaysMuted: [[READS_PROBLEMS, "return ['muted']; $&"], NO_BACKSTOP],
  idleWhileMuted: [[READS_PROBLEMS, "$& if (problems.includes('muted')) return problems;"]],
  neverExact: [["settings?.includes('inexact') === false", 'false']],
  noBackstop: [NO_BACKSTOP],
  noAlarmKit: [['alarmKit && createSystemAlarmScheduler(alarmKit)', 'null']],
  noRearming: [
    ['const entry = scheduled.get(alert.id);', 'if (pending?.includes(alert.id)) return true; $&'],
  ],
  noInexactFallback: [['AlarmType.SET_AND_ALLOW_WHILE_IDLE', 'AlarmType.SET_ALARM_CLOCK']],
};
