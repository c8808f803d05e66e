/** Expo's answer to both a check and a request: the driver keeps to what the test has set. */
const expoPermission = (phone, name) => async () => ({
  granted: phone.permissions[name],
  status: phone.permissions[name] ? 'granted' : 'denied',
});

/** The app asks this module only about nearby devices. */
const permissionsAndroid = (phone) => ({
  check: async () => phone.permissions.nearby,
  request: async () => (phone.permissions.nearby ? 'granted' : 'denied'),
});

module.exports = { expoPermission, permissionsAndroid };
