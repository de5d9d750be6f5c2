import AsyncStorage from '@react-native-async-storage/async-storage';
import { openStorage } from './gateway';
import { PHONE_STORE_SIZE } from './measuring';

export const openDeviceStorage = () => openStorage(AsyncStorage);

/** Resolves to how full the store is, from 0 to 1. */
export const fullnessOf = async (storage) => (await storage.measure()) / PHONE_STORE_SIZE;
