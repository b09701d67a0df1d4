import type { Frame } from '../../../core/draw/paint';

/** Each colour costs a shape, so a photograph's colours are rounded until there are no more than this. */
const MOST_COLOURS = 128;
const ROUNDINGS = [0xffffff, 0xf0f0f0, 0xe0e0e0, 0xc0c0c0];

function runsByColour({ width, height, rgb }: Frame, mask: number): Map<number, string> | null {
    const paths = new Map<number, string>();
    // A phone has no JIT, so a call for each pixel would cost more than all the rest.
    for (let y = 0, at = 0; y < height; y++) {
        let [start, run] = [0, 0];
        for (let x = 0; x <= width; x++) {
            const colour = x < width ? ((rgb[at++]! << 16) | (rgb[at++]! << 8) | rgb[at++]!) & mask : 0;
            if (colour === run) continue;
            if (run !== 0) paths.set(run, `${paths.get(run) ?? ''}M${start} ${y}.5H${x}`);
            start = x;
            run = colour;
        }
        if (paths.size > MOST_COLOURS) return null;
    }
    return paths;
}

/** A frame's lit pixels as one SVG path for each colour, to be stroked one unit wide. */
export function framePaths(frame: Frame): { colour: string; d: string }[] {
    for (const mask of ROUNDINGS) {
        const paths = runsByColour(frame, mask);
        // Rounding drops the low bits, so each channel is stretched back to its full range.
        const level = (colour: number, shift: number): number =>
            Math.round((((colour >> shift) & 255) * 255) / (mask & 255));
        if (paths)
            return [...paths].map(([colour, d]) => ({
                colour: `rgb(${level(colour, 16)},${level(colour, 8)},${level(colour, 0)})`,
                d,
            }));
    }
    return [];
}
