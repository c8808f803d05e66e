const { expoPermission } = require('./permissions');

const sensors = (phone) => ({
  Pedometer: {
    getPermissionsAsync: expoPermission(phone, 'activity'),
    requestPermissionsAsync: expoPermission(phone, 'activity'),
    getStepCountAsync: async (from, to) => ({
      steps: phone.steps.filter((at) => at >= from && at <= to).length,
    }),
  },
});

module.exports = { sensors };
