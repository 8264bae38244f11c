// A ban and the day's limits pass from a deleted identity to the device's next one. The server keeps
// them under a random key, which is all that stays on the device.
import { takeOverLimitsCall } from '@donata/domain';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { randomUUID } from 'expo-crypto';
import { callFunction } from './callFunction';

const KEY = 'donata/handover';

interface Handover {
  handoverKey: string;
}

async function readHandover(): Promise<Handover | undefined> {
  return takeOverLimitsCall.request.safeParse({ handoverKey: await AsyncStorage.getItem(KEY) })
    .data;
}

/** It is stored before it is sent, so that every try of one deletion sends the same key. */
export async function prepareHandover(): Promise<Handover> {
  const handover = (await readHandover()) ?? { handoverKey: randomUUID() };
  await AsyncStorage.setItem(KEY, handover.handoverKey);
  return handover;
}

/** Has the signed-in identity take over what a deleted one left, if any did. */
export async function completeHandover(): Promise<void> {
  const handover = await readHandover();
  if (!handover) return;
  await callFunction(takeOverLimitsCall, handover);
  await AsyncStorage.removeItem(KEY);
}
