import AsyncStorage from '@react-native-async-storage/async-storage';
import { createSimulatedDevice } from './createSimulatedDevice';

/** The app's one simulated device. Its switch and its labels outlast a reload. */
export const simulatedDevice = createSimulatedDevice(AsyncStorage);
