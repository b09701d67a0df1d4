/**
 * The browser's Back button closes the top dialog, sheet or screen. The history has at least one entry for each, and one
 * that is closed in the app leaves its entry for the next. Going back from the app as well would be a race, because the
 * browser does so at a time of its own, and a late arrival looks like the user's own Back.
 */
import type * as Phone from './backButton';

const closers: (() => void)[] = [];

const depth = (): number => history.state?.depth ?? 0;
let lastDepth = depth();

function addEntries(): void {
    for (let next = depth() + 1; next <= closers.length; next++) history.pushState({ depth: next }, '');
    lastDepth = depth();
}

window.addEventListener('popstate', () => {
    const isBack = depth() < lastDepth;
    lastDepth = depth();
    if (!isBack) return;
    const close = closers.at(-1);
    // With nothing to close, Back passes over the spare entries and leaves the app.
    if (!close) return history.go(-lastDepth - 1);
    close();
    // An editor with unsaved changes stays open, and needs its entry again.
    setTimeout(addEntries);
});

export const takeBackButton: typeof Phone.takeBackButton = (close) => {
    closers.push(close);
    addEntries();
    return () => void closers.splice(closers.indexOf(close), 1);
};
