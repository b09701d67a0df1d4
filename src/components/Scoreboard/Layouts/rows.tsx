/** Rows of keys that more than one layout has. */
import type { ReactNode } from 'react';

import { AdsKey, BreakKey, SirenKey, UndoKey } from '../ActionKeys';
import { KeyRow } from '../Key';
import { TimeoutKey } from '../OfficialKeys';
import { useScoreboard } from '../scoreboardContext';
import { useGame } from '../useGame';

/** Each side's timeout key, with `children` between them. */
export function TimeoutRow({ children }: { children?: ReactNode }): ReactNode {
    const { sides } = useScoreboard();
    const game = useGame(({ homeColour, awayColour, format }) => ({
        home: homeColour,
        away: awayColour,
        hasKeys: format.timeouts?.on || (children !== undefined && format.possession),
    }));
    if (!game?.hasKeys) return null;
    const [left, right] = sides.map((side) => <TimeoutKey key={side} large side={side} colour={game[side]} />);
    return (
        <KeyRow>
            {left}
            {children}
            {right}
        </KeyRow>
    );
}

export const ActionRow = ({ hasBreak }: { hasBreak: boolean }): ReactNode => (
    <KeyRow style={{ maxHeight: 58 * useScoreboard().scale }}>
        <UndoKey />
        {hasBreak && <BreakKey />}
        <AdsKey />
        <SirenKey />
    </KeyRow>
);
