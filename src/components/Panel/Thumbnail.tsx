import { memo, type ReactNode, useDeferredValue, useMemo } from 'react';
import { Image, StyleSheet, View } from 'react-native';

import { paint } from '../../../core/draw/paint';
import { arrange } from '../../../core/draw/picture';
import type { Slide } from '../../../core/draw/slide';
import { selectPanel } from '../../../redux/board/boardsSlice';
import { useAppSelector } from '../../../redux/hooks';
import { useLoadedLogos } from '../../hooks/useLogos';
import { FIXED, SPACE } from '../../theme';

import { frameUri } from './frameUri';
import { logoIdsOfSlide } from './slideLogos';

/** With fewer pixels to a point the screen would blur the picture, and more would slow a scrolling list. */
const PIXELS_A_POINT = 2;

interface ThumbnailProps {
    /** Keep its identity from one render to the next. It is drawn as it is at the time 0. */
    slide: Slide;
    /** It is at most this each way. */
    width: number;
    testID?: string;
}

/** A slide as the active board would show it, as a still picture that is cheap enough for each row of a list. */
export const Thumbnail = memo(function Thumbnail({ slide, width, testID }: ThumbnailProps): ReactNode {
    const panel = useAppSelector(selectPanel);
    // Painted after its row is in view, so that neither a screen's opening nor a scroll waits for it.
    const logos = useDeferredValue(useLoadedLogos(logoIdsOfSlide(slide)), null);
    const scale = width / Math.max(panel.widthPx, panel.heightPx);
    const source = useMemo(() => {
        const wanted = scale * PIXELS_A_POINT;
        const zoom = wanted >= 1 ? Math.round(wanted) : 1 / Math.round(1 / wanted);
        return logos && { uri: frameUri(paint(arrange(slide, panel, 0), panel, logos), zoom) };
    }, [slide, panel, logos, scale]);
    const size = { width: panel.widthPx * scale, height: panel.heightPx * scale };
    return (
        <View aria-hidden testID={testID} style={styles.bezel}>
            {source ? <Image source={source} fadeDuration={0} style={size} /> : <View style={size} />}
        </View>
    );
});

const styles = StyleSheet.create({
    bezel: { padding: 2, borderRadius: SPACE.xs, backgroundColor: FIXED.bezel },
});
