import { KeyboardAvoidingView, Platform } from 'react-native';

const IS_IOS = Platform.OS === 'ios';

/** For the scroll view inside. On iOS it makes the room itself, since only then is the focused field brought into view. */
export const KEYBOARD_SCROLLING = {
    keyboardShouldPersistTaps: 'handled',
    ...(IS_IOS && { automaticallyAdjustKeyboardInsets: true, keyboardDismissMode: 'interactive' }),
};

/** Keeps a page above the keyboard. Android, drawn from edge to edge, no longer shrinks the window for it. */
export default function KeyboardRoom(props) {
    return <KeyboardAvoidingView behavior="padding" enabled={!IS_IOS} {...props} />;
}
