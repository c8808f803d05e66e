/** The native modules beneath DateTimePickerAndroid. `phone.timeDialog` is the open dialog, if any. */
function timePickerModules(phone) {
  const open = ({ value }) =>
    new Promise((resolve) => {
      function close(result) {
        phone.timeDialog = null;
        resolve(result);
      }
      phone.timeDialog = {
        shows: new Date(value),
        // Android keeps the date that the dialog was opened with.
        pick: (hour, minute) =>
          close({ action: 'timeSetAction', timestamp: new Date(value).setHours(hour, minute, 0, 0) }),
        dismiss: () => close({ action: 'dismissedAction' }),
      };
    });
  // The library refuses to load without the three that the app never opens.
  return { RNCTimePicker: { open }, RNCDatePicker: {}, RNCMaterialDatePicker: {}, RNCMaterialTimePicker: {} };
}

module.exports = { timePickerModules };
