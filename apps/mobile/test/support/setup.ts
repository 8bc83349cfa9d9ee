process.env.EXPO_PUBLIC_API_URL = 'https://badge.test';
globalThis.FormData = jest.requireActual('react-native/Libraries/Network/FormData').default;

// jest-expo's own mocks of these modules are missing, store nothing, or hash to "".
jest.mock('expo-secure-store', () => jest.requireActual('./fakeSecureStore'));
jest.mock('expo-file-system', () => jest.requireActual('./fakeFileSystem'));
jest.mock('expo-crypto', () => jest.requireActual('./fakeCrypto'));
jest.mock('expo-notifications', () => jest.requireActual('./fakeNotifications'));
jest.mock('@react-native-async-storage/async-storage', () => jest.requireActual('@react-native-async-storage/async-storage/jest/async-storage-mock'));
jest.mock('@react-native-community/netinfo', () => jest.requireActual('@react-native-community/netinfo/jest/netinfo-mock'));
jest.mock('react-native-safe-area-context', () => jest.requireActual('react-native-safe-area-context/jest/mock').default);
