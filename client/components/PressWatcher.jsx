import { View } from 'react-native';
import { notePress } from '@/services/presses';

const note = ({ nativeEvent: { pageX, pageY, timestamp } }) =>
    notePress({ x: pageX, y: pageY, time: timestamp, pointer: 'touch' });

/** Lies around the whole app, and notes each press for the controls that are `guarded`. */
export default function PressWatcher(props) {
    return <View onTouchStart={note} {...props} />;
}
