import { useEffect, useEffectEvent } from 'react';

import { takeBackButton } from '../../platform/backButton';

/** Android's and the browser's Back button calls `close`, unless something that was mounted later has the button. */
export function useBackButton(close: () => void): void {
    const onBack = useEffectEvent(close);
    useEffect(() => takeBackButton(() => onBack()), []);
}
