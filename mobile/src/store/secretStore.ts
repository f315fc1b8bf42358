import * as SecureStore from 'expo-secure-store';
import { scopedToServer, type TextStore } from './textStore';

// With the default, a locked iPhone refuses to read the value, and no ping leaves a pocket.
const options = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

export const secretStore: TextStore = scopedToServer({
  getItem: (key) => SecureStore.getItemAsync(key, options),
  setItem: (key, text) => SecureStore.setItemAsync(key, text, options),
  removeItem: (key) => SecureStore.deleteItemAsync(key, options),
});
