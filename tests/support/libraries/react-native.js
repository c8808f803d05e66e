const { EventEmitter } = require('node:events');

const { permissionsAndroid } = require('./permissions');

/** Hands back a subscription, as React Native's emitters do. */
class Emitter extends EventEmitter {
  addListener(name, listener) {
    this.on(name, listener);
    return { remove: () => this.off(name, listener) };
  }
}

/** As much of React Native as the app uses with no screen. The phone brings its own notifee. */
const reactNative = (phone, process) => ({
  Platform: { OS: phone.os, Version: phone.os === 'android' ? phone.version : `${phone.version}.0` },
  NativeModules: { NotifeeApiModule: process.connect(phone.notifee) },
  NativeEventEmitter: function () {
    return process.bridge;
  },
  AppRegistry: { registerHeadlessTask: (name, provider) => process.tasks.set(name, provider) },
  AppState: {
    get currentState() {
      return process.foreground ? 'active' : 'background';
    },
    addEventListener: (name, listener) => process.bridge.addListener(name, listener),
  },
  Linking: {
    openSettings: async () => void phone.opened.push('app settings'),
    async openURL(url) {
      if (!phone.hasMapsApp) throw new Error(`Could not open URL '${url}'`);
      phone.opened.push(url);
    },
    sendIntent: async (intent) => void phone.opened.push(intent),
  },
  Share: { share: async ({ message }) => void phone.shared.push(message) },
  PermissionsAndroid: permissionsAndroid(phone),
});

module.exports = { Emitter, reactNative };
