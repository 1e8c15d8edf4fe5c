import AsyncStorage from "@react-native-async-storage/async-storage";

// A browser has no keychain.

export function readSecret(key: string): Promise<string | null> {
  return AsyncStorage.getItem(key);
}

export function writeSecret(key: string, secret: string | null): Promise<void> {
  return secret ? AsyncStorage.setItem(key, secret) : AsyncStorage.removeItem(key);
}
