// On a phone, KeyboardAvoidingView makes room for the keypad. See the web twin.

export const followKeypad = (): (() => void) => () => {};
