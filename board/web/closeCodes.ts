/** WebSocket close codes. The board's pages load this too. */
export const CLOSE = { brokeRule: 1008, crowded: 1013, replaced: 4000 } as const;

/** How long a page waits before it connects again. A board that has no room is left alone for longer. */
export const reconnectMs = (closeCode: number | undefined): number => (closeCode === CLOSE.crowded ? 15_000 : 1000);
