export const STATE_FILE = 'state.jsonl';
/** Written after the state file and never synced, to spare the card. It is read if that file is damaged or lost. */
export const COPY_FILE = 'state-copy.jsonl';
/** The state file's name once a later state has failed to save. */
export const STALE_FILE = 'state-stale.jsonl';
/** In a copied folder, the state of the board that it came from, with its counts of plays. */
export const ORIGINAL_FILE = 'state-original.jsonl';
