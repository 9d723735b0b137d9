import AsyncStorage from '@react-native-async-storage/async-storage';
import { callQueue } from '../utils/callQueue';

// Android writes a row of over 2 MB but cannot read it back, and a character takes up to 3 bytes.
// So a long value goes into full rows, and ends with one that is not full.
const ROW_LENGTH = 500_000;
const LATER_ROW = '#row';

const rowKey = (key, index) => (index === 0 ? key : `${key}${LATER_ROW}${index}`);
const isFull = (row) => row?.length >= ROW_LENGTH;

function rowsOf(value) {
  if (!isFull(value)) return [value];
  const cutsEmoji = value.codePointAt(ROW_LENGTH - 1) > 0xffff;
  const end = cutsEmoji ? ROW_LENGTH + 1 : ROW_LENGTH;
  return [value.slice(0, end), ...rowsOf(value.slice(end))];
}

async function read(key, index = 0) {
  const row = await AsyncStorage.getItem(rowKey(key, index));
  if (!isFull(row)) return row;
  const rest = await read(key, index + 1);
  return row + (rest ?? '');
}

function write(key, value) {
  return AsyncStorage.multiSet(rowsOf(value).map((row, index) => [rowKey(key, index), row]));
}

async function remove(keys) {
  const rowKeys = await AsyncStorage.getAllKeys();
  const owned = rowKeys.filter((key) => keys.includes(key.split(LATER_ROW)[0]));
  if (owned.length > 0) await AsyncStorage.multiRemove(owned);
}

async function listKeys() {
  return (await AsyncStorage.getAllKeys()).filter((key) => !key.includes(LATER_ROW));
}

/** Keeps calls in order, so that no read mixes the rows of two writes. */
const inOrder = callQueue();

/** AsyncStorage for values of any length, such as the draft of a run with thousands of guests. */
export const chunkedStorage = {
  getItem: (key) => inOrder(() => read(key)),
  setItem: (key, value) => inOrder(() => write(key, value)),
  removeItem: (key) => inOrder(() => remove([key])),
  multiRemove: (keys) => inOrder(() => remove(keys)),
  getAllKeys: () => inOrder(listKeys),
};
