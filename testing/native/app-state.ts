/** The app's process: whether it is in view, whether it may run, and its end. */
import { AppState, Linking, Platform } from 'react-native';
import { backgroundTasks } from './background-tasks';

/** How long iOS lets an app run out of view: unasked, and with a background task open. */
const GRACE_MS = 500;
const TASK_MS = 30_000;

/** Makes one of React Native's mocked emitters work, and gives the way to emit on it. */
function emitterOf(mocked, emitted) {
    const listeners = new Set();
    mocked.addEventListener = (type, listener) => {
        if (type === emitted) listeners.add(listener);
        return { remove: () => listeners.delete(listener) };
    };
    return (event) => {
        for (const listener of [...listeners]) listener(event);
    };
}

const emitState = emitterOf(AppState, 'change');
export const emitLink = emitterOf(Linking, 'url');

const newProcess = () => ({ answers: [], timers: new Map(), wokenUntil: 0 });
const endings = new Set();
let running = newProcess();
let leftAt = 0;

/** What would have ended the app on a phone. A test that leaves one here fails. */
export const crashes = [];

export const inBackground = () => AppState.currentState === 'background';

function isSuspended() {
    if (Platform.OS !== 'ios' || !inBackground() || Date.now() < running.wokenUntil) return false;
    return Date.now() - leftAt >= (backgroundTasks.size > 0 ? TASK_MS : GRACE_MS);
}

/** React Native runs no timer while Android's activity is paused, though promises go on. */
const timersStopped = () => (Platform.OS === 'android' ? inBackground() : isSuspended());

function deliverHeld() {
    for (const [id, run] of timersStopped() ? [] : running.timers) {
        running.timers.delete(id);
        run();
    }
    for (const answer of running.answers.splice(0)) answer();
}

export function setAppState(state) {
    if (state === 'background' && !inBackground()) leftAt = Date.now();
    AppState.currentState = state;
    emitState(state);
    if (!inBackground()) deliverHeld();
}

/** The system runs the app for its periodic task. */
export function wakeInBackground() {
    running.wokenUntil = Date.now() + TASK_MS;
    deliverHeld();
}

/** Gives the way to answer the caller: once it is not suspended, and never after its end. */
export function answerer() {
    const caller = running;
    return (answer) => {
        if (caller === running && !isSuspended()) answer();
        else caller.answers.push(answer);
    };
}

export const onProcessEnd = (listener) => void endings.add(listener);

/** A kill. The next launch is in the foreground, unless a test says otherwise. */
export function endProcess() {
    running = newProcess();
    for (const listener of endings) listener();
    setAppState('active');
}

/** The phone's own timer, which runs whatever becomes of the app's. */
export const phoneTimeout = (run, ms) => (setTimeout.unheld ?? setTimeout)(run, ms);

export const delay = (ms) => new Promise((done) => phoneTimeout(done, ms));

/** Makes Jest's fake timers wait, as the app's do, while it is paused or suspended. */
export function holdTimersOutOfView() {
    for (const kind of ['Timeout', 'Interval']) {
        const { [`set${kind}`]: set, [`clear${kind}`]: clear } = globalThis;
        function setHeld(callback, ms, ...args) {
            const run = () => callback(...args);
            const id = set(() => (timersStopped() ? running.timers.set(id, run) : run()), ms);
            return id;
        }
        function clearHeld(id) {
            running.timers.delete(id);
            clear(id);
        }
        globalThis[`set${kind}`] = Object.assign(setHeld, set, { unheld: set });
        globalThis[`clear${kind}`] = Object.assign(clearHeld, clear);
    }
}
