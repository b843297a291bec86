import { later } from '@/features/shell/services/later';

export default later('RatesScreen');
