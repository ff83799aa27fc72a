import { fakeAsyncStorage } from '@react-native-async-storage/async-storage';
import { fakeNetInfo } from '@react-native-community/netinfo';
import { fakeFileSystem, File } from 'expo-file-system';
import { fakeSecureStore } from 'expo-secure-store';
import NativeFormData from 'react-native/Libraries/Network/FormData';
import { platform } from '../src/services/device/platform.js';
import { openSavedSession } from '../src/services/storage/savedSession.js';
import { createStandIn } from './standIn/standIn.js';

// Jest has Node's FormData where a phone has this one. The tag lets axios recognize it.
class PhoneFormData extends NativeFormData {
  get [Symbol.toStringTag]() {
    return 'FormData';
  }
}

// As on Android: a part without a type, or whose file is gone, fails like a lost connection.
async function readNativeForm(form) {
  const body = {};
  for (const { fieldName, string, uri, type, headers } of form.getParts()) {
    if (uri && !type) throw new Error('Binary FormData part needs a content-type header');
    body[fieldName] = string ?? {
      // The backend sees only this header, in which the name is percent-encoded.
      fileName: /filename="(.*)"/.exec(headers['content-disposition'])[1],
      mimeType: type,
      bytes: await new File(uri).bytes(),
    };
  }
  return body;
}

/** Wipes the phone's storage, and connects it to a new stand-in, which it returns. */
export function freshPhone() {
  [fakeAsyncStorage, fakeFileSystem, fakeSecureStore, fakeNetInfo].forEach((fake) => fake.reset());
  global.FormData = PhoneFormData;
  const standIn = createStandIn({ readForm: readNativeForm });
  platform.adapter = standIn.adapter;
  return standIn;
}

/** Leaves a session on the phone, so that the app starts signed in. */
export function storeSession(standIn, user) {
  const company = user.companyId && standIn.company;
  const profile = { user, company, mapTilesUrl: null };
  return openSavedSession(platform).write({ token: standIn.tokenFor(user), profile });
}

/** Switches airplane mode on or off. */
export function setOnline(standIn, online) {
  if (online) standIn.recover();
  else standIn.fail('network');
  fakeNetInfo.emit({ isConnected: online, isInternetReachable: online });
}
