/**
 * Runs in the web page, ahead of the app's script. On a first visit it shows the copy of the Connect screen that the build
 * put in the page (`scripts/firstVisit.mjs`), and then hands the app whatever was typed and tapped on it.
 */

/** The click of a tap can come this long after the finger has lifted. */
const CLICK_MS = 350;
/** The app has taken over once it shows Connect, or says that it cannot open its storage. */
const APP_IS_UP = '#root :is([data-testid="connect-demo"], [data-testid="storage-retry"])';

const copy = document.createElement('div');
/** The button that was tapped last, or the field in which Enter was pressed. */
let chosen: HTMLElement | undefined;
let isPressed = false;

const inApp = <Control extends HTMLElement>({ dataset }: Control): Control | null =>
    document.querySelector(`#root [data-testid="${dataset.testid}"]`);

function scrollerOf(element: HTMLElement | null): HTMLElement | null {
    if (!element || getComputedStyle(element).overflowY === 'auto') return element;
    return scrollerOf(element.parentElement);
}

function handOverField(field: HTMLInputElement): void {
    const real = inApp(field);
    if (!real) return;
    // React takes a plain `real.value = …` for a change of its own, and ignores the event.
    Reflect.set(HTMLInputElement.prototype, 'value', field.value, real);
    real.dispatchEvent(new Event('input', { bubbles: true }));
    if (field !== document.activeElement) return;
    real.focus();
    real.setSelectionRange(field.selectionStart, field.selectionEnd);
}

/** Waits for a finger that is on the copy, since a tap is lost if its button goes before it lifts. */
function handOver(): void {
    if (!copy.isConnected || isPressed || !document.querySelector(APP_IS_UP)) return;
    appChanges.disconnect();
    const fields = copy.querySelectorAll('input');
    // React Native for Web gives its scrollers a `scrollTo` of its own, which takes y first.
    const scroller = scrollerOf(inApp(fields[0]!));
    if (scroller) scroller.scrollTop = scrollerOf(fields[0]!)!.scrollTop;
    fields.forEach(handOverField);
    const focused = copy.querySelector<HTMLElement>('button:focus');
    if (focused) inApp(focused)?.focus();
    copy.remove();
    if (chosen instanceof HTMLInputElement) {
        inApp(chosen)?.dispatchEvent(new KeyboardEvent('keydown', { key: 'Enter', bubbles: true }));
    } else if (chosen) inApp(chosen)?.click();
}

const appChanges = new MutationObserver(handOver);

function choose(control: HTMLElement): void {
    chosen?.removeAttribute('aria-busy');
    (chosen = control).setAttribute('aria-busy', 'true');
}

function listen(): void {
    let clickDue: ReturnType<typeof setTimeout> | undefined;
    const release = (): void => {
        isPressed = false;
        handOver();
    };
    copy.addEventListener('pointerdown', () => {
        clearTimeout(clickDue);
        isPressed = true;
    });
    copy.addEventListener('pointerup', () => (clickDue = setTimeout(release, CLICK_MS)));
    copy.addEventListener('pointercancel', release);
    copy.addEventListener('click', ({ target }) => {
        const button = (target as Element).closest('button');
        if (button) choose(button);
        release();
    });
    copy.addEventListener('keydown', ({ key, target }) => {
        if (key === 'Enter' && target instanceof HTMLInputElement) choose(target);
    });
}

/** A browser that has stored anything at this address may have a game in play, and waits for the app. */
async function showOnFirstVisit(): Promise<void> {
    if (localStorage.length > 0 || (await indexedDB.databases()).length > 0) return;
    const theme = matchMedia('(prefers-color-scheme: dark)').matches ? 'dark' : 'light';
    copy.id = 'first-visit';
    copy.append(document.querySelector<HTMLTemplateElement>(`#first-visit-${theme}`)!.content);
    listen();
    document.body.append(copy);
    appChanges.observe(document.getElementById('root')!, { childList: true, subtree: true });
    handOver();
}

// Without the app's script the copy would only look alive, and a blank page tells the user to reload.
addEventListener('error', ({ target }) => target instanceof HTMLScriptElement && target.defer && copy.remove(), true);

// A browser that cannot say what it has stored waits for the app too.
showOnFirstVisit().catch(() => undefined);
