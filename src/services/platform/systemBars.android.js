import { NavigationBar } from 'expo-navigation-bar';

/** Left alone, the bar follows the phone's own dark mode and not the app's. The style is that of its buttons. */
export const colourNavigationBar = (mode) => NavigationBar.setStyle(mode === 'dark' ? 'light' : 'dark');
