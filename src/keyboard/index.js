import { KeyboardController, useKeyboardState } from 'react-native-keyboard-controller'

export { KeyboardAvoidingView, KeyboardProvider } from 'react-native-keyboard-controller'

export const dismissKeyboard = () => KeyboardController.dismiss()

/** 0 while the keyboard is down. */
export const useKeyboardHeight = () => useKeyboardState((keyboard) => (keyboard.isVisible ? keyboard.height : 0))

export const useHasKeyboard = () => useKeyboardState((keyboard) => keyboard.isVisible)
