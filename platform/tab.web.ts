import type * as Phone from './tab';

/** Names the channel between tabs, and the stored mark of the tab that writes. */
const NAME = 'led-scoreboard-tab';
/** A tab that is frozen, or has crashed, does not answer. */
const HANDOVER_MS = 1000;
const POLL_MS = 20;

/**
 * Makes this tab the one that writes, and resolves once the tab that did so has saved. `onAsked` is called when another
 * tab does the same. Gives the function that lets go, to be called after the last write.
 */
export const claimStorage: typeof Phone.claimStorage = async (onAsked) => {
    const channel = new BroadcastChannel(NAME);
    channel.onmessage = onAsked;
    channel.postMessage('claimed');
    // A message can overtake another tab's writes. The removal of its mark cannot.
    for (let waitedMs = 0; waitedMs < HANDOVER_MS && localStorage.getItem(NAME) !== null; waitedMs += POLL_MS) {
        await new Promise((resolve) => setTimeout(resolve, POLL_MS));
    }
    const mark = String(Math.random());
    const unmark = (): void => {
        if (localStorage.getItem(NAME) === mark) localStorage.removeItem(NAME);
    };
    // A hidden tab has saved already, and a phone may end it without a word, which would leave its mark behind.
    const markIfInView = (): void => {
        if (document.hidden) return unmark();
        try {
            localStorage.setItem(NAME, mark);
        } catch {
            // Full storage must still open. The next tab then takes over without waiting.
        }
    };
    markIfInView();
    addEventListener('visibilitychange', markIfInView);
    addEventListener('pagehide', unmark);
    return () => {
        removeEventListener('visibilitychange', markIfInView);
        removeEventListener('pagehide', unmark);
        unmark();
        channel.close();
    };
};
