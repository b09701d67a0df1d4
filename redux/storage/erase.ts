import { clearSharedFiles } from '../../platform/files';
import { deleteLogos, listLogos } from '../../platform/logoStore';
import { allErased } from '../allErased';
import { selectSavedBoards } from '../board/boardsSlice';
import { timeCorrected } from '../settingsSlice';
import type { Thunk } from '../state';

/** Deletes all that the user has on this device. Resolves with whether the device let go of all of it. */
export const eraseAll =
    (): Thunk<Promise<boolean>> =>
    async (dispatch, getState, { device, storage, save }) => {
        const { timeCorrectionMs } = getState().settings;
        const boards = selectSavedBoards(getState());
        dispatch(allErased());
        // The app's time line goes on as it was, so a clock started on it must find the same one after a restart.
        dispatch(timeCorrected(timeCorrectionMs));
        // Files go first, which makes room on a full device.
        const removals = await Promise.allSettled([
            listLogos().then(deleteLogos),
            clearSharedFiles(),
            ...boards.map(({ id }) => device.keyring.forget(id)),
        ]);
        removals.push(...(await Promise.allSettled([save().then(() => storage.purge())])));
        return removals.every(({ status }) => status === 'fulfilled') && !getState().link.phoneSaveFailed;
    };
