const ble = (phone) => ({
  State: { PoweredOff: 'PoweredOff', Resetting: 'Resetting' },
  BleManager: class {
    state = async () => phone.radio;
  },
});

module.exports = { ble };
