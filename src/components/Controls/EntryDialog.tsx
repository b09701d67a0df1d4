import { type ReactNode, useState } from 'react';

import { validate } from '../../../core/fields';
import { type Schedule, scheduleSchema } from '../../../core/protocol/board';
import { useLeaveGuard } from '../../hooks/useLeaveGuard';
import { Dialog } from '../Kit/Dialog';
import { Label } from '../Kit/Label';

import { LevelSlider } from './LevelSlider';
import { TimeField } from './TimeField';

export type Entry = Schedule['entries'][number];

interface EntryDialogProps {
    title: string;
    entry: Entry;
    /** The schedule with the edited row in it. */
    scheduleWith(entry: Entry): Schedule;
    onSave(schedule: Schedule): void;
    onClose(): void;
}

/** One row of the schedule. It stays open, and says why, until its row can be saved. */
export function EntryDialog({ title, entry, scheduleWith, onSave, onClose }: EntryDialogProps): ReactNode {
    const [time, setTime] = useState(entry.time);
    const [level, setLevel] = useState(entry.level);
    const [wasTried, setTried] = useState(false);
    useLeaveGuard(time !== entry.time || level !== entry.level);

    const { data: schedule, error } = validate(scheduleSchema, scheduleWith({ time, level }));
    const save = (): void => {
        setTried(true);
        if (!schedule) return;
        onSave(schedule);
        onClose();
    };
    const problem = wasTried && (time === '' ? 'Enter the hour and the minutes' : error);
    return (
        <Dialog title={title} action={{ label: 'Save', testID: 'schedule-save', onPress: save }} onClose={onClose}>
            <Label size="small" tone="quiet">
                Every day from
            </Label>
            <TimeField label="Every day from" time={time} testID="schedule-time" onChange={setTime} />
            {!!problem && (
                <Label size="note" tone="danger" role="alert">
                    {problem}
                </Label>
            )}
            <Label size="small" tone="quiet">
                Brightness
            </Label>
            <LevelSlider level={level} testID="schedule-level" onChange={setLevel} />
        </Dialog>
    );
}
