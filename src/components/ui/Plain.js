// A View and a Text that only show things: no ref, touch or press. In a browser they cost less.
export { Text as PlainText, View as PlainView } from 'react-native';
