import { registerRootComponent } from 'expo';
import { preventAutoHideAsync } from 'expo-splash-screen';
import { maybeCompleteAuthSession } from 'expo-web-browser';
import { App } from './App';
import { defineBackgroundTask } from './src/services/device/keepSending';
import { sendInBackground } from './src/store/session.js';

// The system may start the app for this alone, and then nothing is mounted.
defineBackgroundTask(sendInBackground);

// In a browser the sign-in popup lands here, hands its code to the opener, and is closed.
if (maybeCompleteAuthSession().type !== 'success') {
  preventAutoHideAsync();
  registerRootComponent(App);
}
