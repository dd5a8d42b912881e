// Gestures need no root in a browser, and importing it would slow the launch.
export { View as GestureRoot } from 'react-native'
