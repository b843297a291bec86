import { SCREENS } from './laterScreens';

/** The screen of that name. A phone has them all installed. */
export const later = (name) =>
    function Later(props) {
        const Screen = SCREENS[name]();
        return <Screen {...props} />;
    };
