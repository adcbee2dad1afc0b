/** Keeps the app above the keyboard. On a phone, the root's KeyboardAvoidingView does. */
export function makeRoomForKeyboard(): void {}
