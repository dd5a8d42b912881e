import { KeyboardController, useKeyboardState } from 'react-native-keyboard-controller'

export { KeyboardAvoidingView, KeyboardProvider } from 'react-native-keyboard-controller'

export const dismissKeyboard = () => KeyboardController.dismiss()

/** 0 while the keyboard is down. */
export function useKeyboardHeight() {
    return useKeyboardState(({ isVisible, height }) => isVisible ? height : 0)
}

export const useHasKeyboard = () => useKeyboardState((keyboard) => keyboard.isVisible)
