import Backdrop from '@/components/Backdrop';
import Loaded from '@/components/Loaded';
import { createScript } from '@/services/scripts';

export const laterScript = createScript(() => import('./laterScreens'));

/** The screen of that name, once its script has arrived. A mere part of a screen shows nothing until then. */
export const later = (name, { isPart } = {}) =>
    function Later(props) {
        const script = laterScript.useScript();
        if (!script.data)
            return isPart ? null : (
                <Backdrop title="Loading">
                    <Loaded query={script} />
                </Backdrop>
            );
        const Screen = script.data.SCREENS[name]();
        return <Screen {...props} />;
    };
