import { lazy, Suspense } from 'react';
import { View } from 'react-native';
import { size } from '@/constants/theme';

export { default as Drawer } from './Drawer';

// Its gesture and animation libraries are a quarter of the app's script, so the web fetches them on first use.
const Slide = lazy(() => import('./SlideToConfirm'));

export function SlideToConfirm(props) {
    return (
        <Suspense fallback={<View style={{ height: size.field }} />}>
            <Slide {...props} />
        </Suspense>
    );
}
