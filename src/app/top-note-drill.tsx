import { later } from '@/startup/later';

export default later('TopNoteDrillScreen');
