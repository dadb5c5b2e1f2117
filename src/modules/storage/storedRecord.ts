import AsyncStorage from '@react-native-async-storage/async-storage';
import { logFailure } from '../logFailure';
import { decodeRecord, encodeRecord, type RecordType } from './format';

/** A record that fails its check is `damaged`, and is left in storage as it is. */
export type Stored<Value> = Value | 'missing' | 'damaged';

export async function readRecord<Value>(key: string, type: RecordType<Value>): Promise<Stored<Value>> {
  try {
    const json = await AsyncStorage.getItem(key);
    return json === null ? 'missing' : decodeRecord(json, type);
  } catch (error) {
    logFailure(`Opening ${key}`)(error);
    return 'damaged';
  }
}

export function writeRecord(key: string, value: object): Promise<void> {
  return AsyncStorage.setItem(key, encodeRecord(value));
}
