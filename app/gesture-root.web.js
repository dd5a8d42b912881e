// Gestures need no root in a browser, and importing it would bring the whole library into the launch.
export { View as GestureRoot } from 'react-native'
