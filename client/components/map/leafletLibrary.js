import { createContext } from 'react';

// Leaflet is fetched when the first map opens, which keeps it out of the way of signing in.
export let L;
let loading;

export const loadLeaflet = () => (loading ??= import('leaflet').then((library) => (L = library.default)));

// `lon` is the middle of the view. Everything is drawn on the copy of the world that lies nearest to it.
export const MapContext = createContext(null);
