// A browser tells a page nothing of its keyboard. The library does nothing there either, but is
// slow to start.
import { View } from 'react-native'

export const KeyboardProvider = ({ children }) => children

export const KeyboardAvoidingView = ({ style, children }) => <View style={style}>{children}</View>

export const useKeyboardHeight = () => 0

export const useHasKeyboard = () => false
