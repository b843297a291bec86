const HOLD_MS = 550;

const toPlace = (latlng) => ({ lat: latlng.lat, lon: latlng.wrap().lng });

/** A long press is a finger or the mouse held still, or the right button. Letting go of one is not also a press. */
export function listenForPresses(map, { onPress, onLongPress }) {
    let [timer, wasHeld] = [null, false];
    const cancel = () => clearTimeout(timer);

    function hold(latlng) {
        cancel();
        if (!wasHeld) onLongPress(toPlace(latlng));
        wasHeld = true;
    }

    const element = map.getContainer();
    element.addEventListener('pointerdown', (event) => {
        cancel();
        wasHeld = false;
        if (event.isPrimary && event.button === 0 && !event.target.closest('button'))
            timer = setTimeout(hold, HOLD_MS, map.mouseEventToLatLng(event));
    });
    for (const name of ['pointerup', 'pointercancel', 'pointerleave']) element.addEventListener(name, cancel);
    map.on('dragstart zoomstart unload', cancel);
    map.on('contextmenu', ({ latlng }) => hold(latlng));
    map.on('click', ({ latlng }) => wasHeld || onPress(toPlace(latlng)));
}
