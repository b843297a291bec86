import { View } from 'react-native';
import { size } from '@/constants/theme';
import { createScript } from '@/services/scripts';
import Loaded from '../Loaded';

export { default as Drawer } from './Drawer';

// Its gesture and animation libraries are a quarter of the app's script, so the web fetches them on first use.
const slideScript = createScript(() => import('./SlideToConfirm'));

export function SlideToConfirm(props) {
    const script = slideScript.useScript();
    if (!script.data && !script.error) return <View style={{ height: size.field }} />;
    return <Loaded query={script}>{({ default: Slide }) => <Slide {...props} />}</Loaded>;
}
