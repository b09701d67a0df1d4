/** Records that belong to one board. They sync with the library, and a board reads only its own. */
import * as v from 'valibot';

import { idSchema } from '../fields';
import { sportKeySchema } from '../game/sports/sport';
import { type Schedule, scheduleSchema } from '../protocol/board';

export const boardScheduleSchema = v.object({ ...scheduleSchema.entries, boardId: idSchema });

export const isSameSchedule = (a: Schedule, b: Schedule): boolean =>
    a.enabled === b.enabled &&
    a.entries.length === b.entries.length &&
    a.entries.every(({ time, level }, index) => time === b.entries[index]?.time && level === b.entries[index].level);

/** The layout that a sport last used on a board. `null` is the preset. */
export const lastLayoutSchema = v.object({
    boardId: idSchema,
    sportKey: sportKeySchema,
    layoutId: v.nullable(idSchema),
});
