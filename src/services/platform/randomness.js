import { getRandomValues } from 'expo-crypto';
import { randomFromSeed } from '../../utils/random';

/** A draw takes thousands of random numbers, too many to fetch one by one from native code. */
export const newRandom = () => randomFromSeed(getRandomValues(new Uint32Array(1))[0]);
