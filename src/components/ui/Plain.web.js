// Plain elements. React Native Web's View and Text each run a dozen hooks for touches and measuring, and a tap may
// draw two hundred of them.
import { cloneElement } from 'react';
import { StyleSheet, Text, unstable_createElement as createElement, View } from 'react-native-web';

const PHONES_ONLY = ['accessible', 'allowFontScaling', 'importantForAccessibility', 'maxFontSizeMultiplier'];

function elementOf(tag, look, props) {
  const forBrowsers = { ...props, style: [look, props.style] };
  for (const name of PHONES_ONLY) if (name in props) delete forBrowsers[name];
  return createElement(tag, forBrowsers);
}

export const PlainView = (props) => (props.onLayout ? <View {...props} /> : elementOf('div', styles.view, props));

// Given to createElement, `dir` would wrap each text in a provider.
export const PlainText = (props) =>
  props.numberOfLines ? <Text {...props} /> : cloneElement(elementOf('span', styles.text, props), { dir: 'auto' });

const styles = StyleSheet.create({
  view: {
    position: 'relative',
    zIndex: 0,
    display: 'flex',
    flexDirection: 'column',
    flexShrink: 0,
    alignContent: 'flex-start',
    boxSizing: 'border-box',
    minWidth: 0,
    minHeight: 0,
    borderWidth: 0,
    borderStyle: 'solid',
  },
  text: {
    position: 'relative',
    boxSizing: 'border-box',
    margin: 0,
    fontFamily: 'System',
    textAlign: 'left',
    whiteSpace: 'pre-wrap',
    wordWrap: 'break-word',
  },
});

export const AS_VIEW = styles.view;
