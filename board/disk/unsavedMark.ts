/**
 * A mark that a data folder lacks the latest scores. It is kept outside the folder, which may take no write at all, and it
 * outlasts the program but seldom the computer's restart.
 */
import { existsSync } from 'node:fs';
import { rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { sha256 } from './records';

export class UnsavedMark {
    isSet: boolean;
    private readonly path: string;

    constructor(folder: string) {
        this.path = join(process.env.RUNTIME_DIRECTORY ?? tmpdir(), `led-scoreboard-${sha256(folder)}.unsaved`);
        this.isSet = existsSync(this.path);
    }

    async set(isSet: boolean): Promise<void> {
        if (isSet === this.isSet) return;
        this.isSet = isSet;
        // Other users share the folder, and `wx` follows no link that one has left there.
        await (isSet ? writeFile(this.path, '', { flag: 'wx' }) : rm(this.path)).catch(() => undefined);
    }
}
