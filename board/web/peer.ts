import type { WebSocket } from 'ws';

import { BOARD_LIMITS } from '../limits';

import { CLOSE } from './closeCodes';
import { RateLimiter } from './rateLimiter';

/** Drops a peer that goes silent, floods or does not read. Lost Wi-Fi closes no socket by itself. */
export function watchPeer(socket: WebSocket): void {
    const flood = new RateLimiter(BOARD_LIMITS.flood);
    let silentSeconds = 0;
    let unreadSeconds = 0;
    const noteActivity = (): void => {
        silentSeconds = 0;
        if (!flood.take()) socket.close(CLOSE.brokeRule, 'Too many messages');
        if (socket.bufferedAmount > BOARD_LIMITS.unreadBytes) socket.terminate();
    };
    // Ticks are counted, not time, so that a board that was itself held up blames nobody.
    const heartbeat = setInterval(() => {
        const isGone = ++silentSeconds >= BOARD_LIMITS.silentSeconds || ++unreadSeconds >= BOARD_LIMITS.unreadSeconds;
        if (isGone || socket.readyState !== socket.OPEN) socket.terminate();
        else socket.ping();
    }, 1000);
    socket
        .on('message', noteActivity)
        .on('ping', noteActivity)
        .on('pong', () => {
            unreadSeconds = 0;
            noteActivity();
        })
        // After a broken frame, `ws` closes the socket itself with the code that fits.
        .on('error', () => undefined)
        .on('close', () => clearInterval(heartbeat));
}
