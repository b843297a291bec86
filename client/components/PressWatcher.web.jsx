import { useEffect } from 'react';
import { View } from 'react-native';
import { noteKeyPress, notePress } from '@/services/presses';

// A tap gives a mousedown too, and only that event counts clicks.
function note({ clientX, clientY, timeStamp, detail }) {
    const pointer = matchMedia('(pointer: coarse)').matches ? 'touch' : 'mouse';
    notePress({ x: clientX, y: clientY, time: timeStamp, pointer, isDoubleClick: detail > 1 });
}

// On the document, since the map's pins and the sheets lie outside this view.
export default function PressWatcher(props) {
    useEffect(() => {
        const watching = new AbortController();
        const options = { capture: true, signal: watching.signal };
        document.addEventListener('mousedown', note, options);
        document.addEventListener('keydown', noteKeyPress, options);
        return () => watching.abort();
    }, []);
    return <View {...props} />;
}
