// What starts before the router does, so that the fleet is on its way while the first screen is drawn.
import { followSession } from '@/services/sync';
// These two must hear of an address before the router acts on it.
import '@/services/browserHistory';
import './wantedPage';

followSession();
