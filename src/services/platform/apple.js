import { Platform } from 'react-native';

/** Whether a text opens in Apple's Messages, which has its own form of link. */
export const isApple = () => Platform.OS === 'ios';
