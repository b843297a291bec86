import { createContext } from 'react';
import { createScript } from '@/services/scripts';

// Leaflet is fetched when the first map opens, which keeps it out of the way of signing in.
export let L;

export const leafletScript = createScript(() => import('leaflet').then((library) => (L = library.default)));

// `lon` is the middle of the view. Everything is drawn on the copy of the world that lies nearest to it.
export const MapContext = createContext(null);
