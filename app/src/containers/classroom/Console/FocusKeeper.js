/** A phone has no keyboard focus to lose. See the web twin. */
export { View as default } from 'react-native';
