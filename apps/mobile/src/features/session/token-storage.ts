import * as SecureStore from "expo-secure-store";

export function readSecret(key: string): Promise<string | null> {
  return SecureStore.getItemAsync(key);
}

export function writeSecret(key: string, secret: string | null): Promise<void> {
  return secret ? SecureStore.setItemAsync(key, secret) : SecureStore.deleteItemAsync(key);
}
