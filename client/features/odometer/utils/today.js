import { serverNow } from '@/services/serverClock';
import { dateIn } from '@/utils/dates';

export const todayOf = (vehicle) => dateIn(serverNow(), vehicle.timeZone);
