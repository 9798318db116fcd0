import AsyncStorage from '@react-native-async-storage/async-storage'

// A read can fail for a moment, as while the system has the database locked.
const twice = (read) => read().catch(read)

export default {
  getAllKeys: () => twice(() => AsyncStorage.getAllKeys()),
  getItem: (key) => twice(() => AsyncStorage.getItem(key)),
  setItem: (key, text) => AsyncStorage.setItem(key, text),
  removeItem: (key) => AsyncStorage.removeItem(key),
}
