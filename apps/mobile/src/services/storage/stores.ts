import AsyncStorage from '@react-native-async-storage/async-storage';
import * as SecureStore from 'expo-secure-store';
import type {KeyValueStore, ListedStore} from '../../types/stores';

const THIS_DEVICE_ONLY = {keychainAccessible: SecureStore.WHEN_UNLOCKED_THIS_DEVICE_ONLY};

export const plainStore: ListedStore = AsyncStorage;

export const secureStore: KeyValueStore = {
  getItem: key => SecureStore.getItemAsync(key, THIS_DEVICE_ONLY),
  setItem: (key, value) => SecureStore.setItemAsync(key, value, THIS_DEVICE_ONLY),
  removeItem: key => SecureStore.deleteItemAsync(key, THIS_DEVICE_ONLY),
};
