// What the app needs from its host before and after it opens.
export { hideAsync as showApp, preventAutoHideAsync as prepareHost } from 'expo-splash-screen';
