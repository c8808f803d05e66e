/** The functions of modules/parking-signals. */
const parkingSignals = (phone, process) => ({
  async startService() {
    if (!phone.isForeground || phone.refusesToFollow) throw new Error('Not allowed to start service');
    void process.runService('parking-detection');
  },
  getBondedDevices: async () => [...phone.bonded],
  watch: async (addresses, motion) => void (phone.watched = { addresses, motion }),
  readEvents: async () => [...phone.queue.values()],
  removeEvent: async (id) => void phone.queue.delete(id),
});

module.exports = { parkingSignals };
