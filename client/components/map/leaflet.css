/* What Leaflet needs of a style sheet, for tiles, markers and shapes. Its own also refers to images that are never used. */
.leaflet-container {
    overflow: hidden;
    touch-action: none;
    cursor: grab;
    -webkit-touch-callout: none;
    outline-offset: -2px;
}
.leaflet-dragging .leaflet-container {
    cursor: grabbing;
}
.leaflet-pane,
.leaflet-tile,
.leaflet-marker-icon,
.leaflet-tile-container,
.leaflet-layer,
.leaflet-pane > svg {
    position: absolute;
    left: 0;
    top: 0;
    user-select: none;
}
.leaflet-tile {
    visibility: hidden;
    pointer-events: none;
}
.leaflet-tile-loaded {
    visibility: inherit;
}
.leaflet-pane > svg {
    pointer-events: none;
}
.leaflet-tile-pane {
    z-index: 200;
}
.leaflet-overlay-pane {
    z-index: 400;
}
.leaflet-marker-pane {
    z-index: 600;
}
.leaflet-zoom-animated {
    transform-origin: 0 0;
}
.leaflet-zoom-anim .leaflet-zoom-animated {
    transition: transform 0.25s ease-out;
}
.leaflet-zoom-anim .leaflet-tile {
    transition: none;
}

.map-pin {
    position: absolute;
    top: 0;
    left: 0;
    transform: translate(-50%, -50%);
    display: flex;
    align-items: center;
    justify-content: center;
    padding: 0;
    border: 0;
    border-radius: 50%;
    background: none;
}
button.map-pin {
    cursor: pointer;
}
/* However small a pin is drawn, it is large enough for a thumb. */
button.map-pin::before {
    content: '';
    position: absolute;
    inset: min(0px, calc(50% - 22px));
    border-radius: 50%;
}
.map-pin-name {
    position: absolute;
    left: 50%;
    width: max-content;
    transform: translateX(-50%);
}
div.map-pin {
    pointer-events: none;
}
