import { loadLeaflet } from '@/components/map/leafletLibrary';

if (/^\/(map|shared)\b/.test(location.pathname)) loadLeaflet();
