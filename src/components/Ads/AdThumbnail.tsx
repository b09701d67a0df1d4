import { memo, type ReactNode, useMemo } from 'react';
import { Image, StyleSheet, View } from 'react-native';

import { paint } from '../../../core/draw/paint';
import { arrange } from '../../../core/draw/picture';
import type { Ad } from '../../../core/library/ad';
import { logoIdsOf } from '../../../core/library/element';
import { selectPanel } from '../../../redux/board/boardsSlice';
import { useAppSelector } from '../../../redux/hooks';
import { useLoadedLogos } from '../../hooks/useLogos';
import { FIXED, SPACE } from '../../theme';
import { frameUri } from '../Panel/frameUri';

/** With fewer pixels to a point the screen would blur the picture, and more would slow a scrolling list. */
const PIXELS_A_POINT = 2;

/** An ad as the active board would show it, as a still picture for a row of a list. It is at most `width` each way. */
export const AdThumbnail = memo(function AdThumbnail({ ad, width = 72 }: { ad: Ad; width?: number }): ReactNode {
    const panel = useAppSelector(selectPanel);
    const logos = useLoadedLogos(logoIdsOf(ad.blocks));
    const scale = width / Math.max(panel.widthPx, panel.heightPx);
    const source = useMemo(() => {
        const wanted = scale * PIXELS_A_POINT;
        const zoom = wanted >= 1 ? Math.round(wanted) : 1 / Math.round(1 / wanted);
        return logos && { uri: frameUri(paint(arrange({ kind: 'ad', ad }, panel, 0), panel, logos), zoom) };
    }, [ad, panel, logos, scale]);
    const size = { width: panel.widthPx * scale, height: panel.heightPx * scale };
    return (
        <View aria-hidden testID="ad-thumbnail" style={styles.bezel}>
            {source ? <Image source={source} fadeDuration={0} style={size} /> : <View style={size} />}
        </View>
    );
});

const styles = StyleSheet.create({
    bezel: { padding: 2, borderRadius: SPACE.xs, backgroundColor: FIXED.bezel },
});
