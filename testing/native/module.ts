import { Platform } from 'react-native';
import { answerer, delay, inBackground, onProcessEnd, setAppState } from './app-state';

const isAndroid = Platform.OS === 'android';

let threadBusy = null;

/** Holds up every asynchronous call that Android's Expo modules get in the next `ms`. */
export function blockSharedThread(ms) {
    threadBusy = delay(ms).then(() => {
        threadBusy = null;
    });
    return threadBusy;
}

/** A native call with a thread of its own. Its answer reaches only an app that is running. */
export const nativeCall =
    (work) =>
    (...args) =>
        new Promise((resolve, reject) => {
            const answer = answerer();
            new Promise((done) => done(work(...args))).then(
                (value) => answer(() => resolve(value)),
                (error) => answer(() => reject(error))
            );
        });

/** Expo's `AsyncFunction`. On Android, those of all modules share one thread. */
export const asyncFunction = (work) =>
    nativeCall(async (...args) => {
        while (threadBusy) await threadBusy;
        return work(...args);
    });

/** A fake native module, with Expo's event methods. A member named `*Async` is an `asyncFunction`. */
export function nativeModule(members) {
    const module = new globalThis.expo.NativeModule();
    for (const [name, member] of Object.entries(members)) {
        const wrap = name.endsWith('Async') && !jest.isMockFunction(member);
        module[name] = wrap ? asyncFunction(member) : member;
    }
    return Object.assign(module, { __expo_module_name__: 'fake' });
}

/** While a permission prompt shows, `answer` is the way to close it. */
export const systemPrompt = { answer: null };

onProcessEnd(() => {
    threadBusy = null;
    systemPrompt.answer = null;
});

/**
 * One permission. `answer` is what the user says when prompted: `granted`, `denied`, `once` (until
 * the process ends), or null to leave the prompt open. `askAgain` tells a denial that may be asked
 * about again, as Android reports both a first refusal and a lapsed `once`.
 */
export function permission() {
    const initial = { status: 'undetermined', answer: 'granted', prompts: 0, askAgain: false };
    let lapses = false;

    function take(answer) {
        state.askAgain = isAndroid && answer === 'denied' && state.status === 'undetermined';
        state.status = answer === 'denied' ? 'denied' : 'granted';
        lapses = answer === 'once';
    }

    async function prompt() {
        state.prompts++;
        setAppState(isAndroid ? 'background' : 'inactive');
        const answer = new Promise((resolve) => {
            systemPrompt.answer = resolve;
        });
        take(await (state.answer ?? answer));
        systemPrompt.answer = null;
        setAppState('active');
    }

    const state = {
        ...initial,
        get: async () => ({
            status: state.status,
            granted: state.status === 'granted',
            canAskAgain: state.status !== 'denied' || state.askAgain,
        }),
        async request() {
            const { granted, canAskAgain } = await state.get();
            // A prompt shows only over an app that is in view, and never over another prompt.
            if (!granted && canAskAgain && !inBackground() && !systemPrompt.answer) await prompt();
            return state.get();
        },
        reset() {
            lapses = false;
            return Object.assign(state, initial);
        },
    };
    onProcessEnd(() => {
        if (!lapses) return;
        lapses = false;
        Object.assign(state, {
            status: isAndroid ? 'denied' : 'undetermined',
            askAgain: isAndroid,
        });
    });
    return state;
}
