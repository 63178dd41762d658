import AsyncStorage from '@react-native-async-storage/async-storage';

export const NAMESPACE = 'errand/';

export interface StoredFile<Value> {
  name: string;
  value: Value;
  /** In characters. */
  size: number;
}

async function keysUnder(folder: string): Promise<string[]> {
  const keys = await AsyncStorage.getAllKeys();
  return keys.filter((key) => key.startsWith(NAMESPACE + folder));
}

/** JSON values on the device, under path-like keys. */
export const disk = {
  async read<Value>(key: string): Promise<Value | null> {
    return JSON.parse((await AsyncStorage.getItem(NAMESPACE + key)) ?? 'null');
  },

  /** Returns the number of characters written. */
  async write(key: string, value: unknown): Promise<number> {
    const json = JSON.stringify(value);
    await AsyncStorage.setItem(NAMESPACE + key, json);
    return json.length;
  },

  remove(...keys: string[]): Promise<void> {
    return AsyncStorage.multiRemove(keys.map((key) => NAMESPACE + key));
  },

  /** `wanted` chooses by name, before anything is read. */
  async readFolder<Value>(
    folder: string,
    wanted: (name: string) => boolean = () => true,
  ): Promise<StoredFile<Value>[]> {
    const nameOf = (key: string): string => key.slice(NAMESPACE.length + folder.length);
    const keys = (await keysUnder(folder)).filter((key) => wanted(nameOf(key)));
    return (await AsyncStorage.multiGet(keys)).flatMap(([key, json]) =>
      json === null ? [] : { name: nameOf(key), value: JSON.parse(json), size: json.length },
    );
  },

  async removeFolder(folder: string): Promise<void> {
    await AsyncStorage.multiRemove(await keysUnder(folder));
  },
};
