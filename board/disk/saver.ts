const RETRY_MS = 3000;

/** Runs one write at a time, joins the requests that arrive meanwhile into one, and tries a failed write again. */
export class Saver {
    /** Why the last write failed, if it did. */
    failure: unknown;
    /** Called when writes start to fail and when they work again, before `save` resolves. */
    onChange: () => void = () => undefined;
    private running = Promise.resolve();
    private next: Promise<void> | undefined;
    private retry: NodeJS.Timeout | undefined;

    constructor(private readonly write: () => Promise<void>) {}

    /** Resolves after a write that began after this call, whether or not it worked. */
    save(): Promise<void> {
        this.next ??= this.running = this.running.then(() => this.attempt());
        return this.next;
    }

    /** Resolves after the writes that have been asked for so far. */
    whenIdle(): Promise<void> {
        return this.running;
    }

    private async attempt(): Promise<void> {
        this.next = undefined;
        clearTimeout(this.retry);
        const hadFailed = Boolean(this.failure);
        this.failure = await this.write().catch((error: unknown) => error);
        if (this.failure) this.retry = setTimeout(() => void this.save(), RETRY_MS).unref();
        if (hadFailed !== Boolean(this.failure)) this.onChange();
    }
}
