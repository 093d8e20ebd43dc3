import { useEffect, useState } from 'react';
import { Keyboard, Platform } from 'react-native';

const WHEN = Platform.OS === 'ios' ? 'Will' : 'Did';

export function useKeyboardUp(): boolean {
    const [up, setUp] = useState(false);
    useEffect(() => {
        const show = Keyboard.addListener(`keyboard${WHEN}Show`, () => setUp(true));
        const hide = Keyboard.addListener(`keyboard${WHEN}Hide`, () => setUp(false));
        return () => {
            show.remove();
            hide.remove();
        };
    }, []);
    return up;
}
