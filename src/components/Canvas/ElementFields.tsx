import type { ReactNode } from 'react';
import type { TextInputProps } from 'react-native';

import { letterBlock } from '../../../core/draw/blocks';
import { BLACK, onPanel } from '../../../core/draw/colour';
import { lineHeightOf, sizesOf } from '../../../core/draw/text/faces';
import { checkElement } from '../../../core/draw/textCheck';
import { autoThreshold } from '../../../core/draw/threshold';
import { boardTextSchema, validate } from '../../../core/fields';
import { type Element, FIT, type FontName, FONTS, logoIdsOf } from '../../../core/library/element';
import { selectPanel } from '../../../redux/board/boardsSlice';
import { useAppSelector } from '../../../redux/hooks';
import { useLogos } from '../../hooks/useLogos';
import { Button } from '../Kit/Button';
import { Choice } from '../Kit/Choice';
import { ColourPicker } from '../Kit/ColourPicker';
import { TextField } from '../Kit/TextField';
import { ToggleRow } from '../Kit/Toggle';

import { BoxFields } from './BoxFields';
import { Stepper } from './Stepper';
import { TextWarnings } from './TextWarnings';

interface FieldsProps {
    /** In the active board's pixels. */
    element: Element;
    /** The colour behind it, as it was chosen. */
    background?: string;
    onChange(element: Element): void;
}

/** A `text` element's words, with what is wrong with them. */
export function WordsField({
    element,
    background = BLACK,
    onChange,
    ...input
}: FieldsProps &
    Pick<TextInputProps, 'testID' | 'placeholder' | 'style' | 'autoFocus'> & { label?: string }): ReactNode {
    const panel = useAppSelector(selectPanel);
    const text = element.text ?? '';
    const error = validate(boardTextSchema, text).error;
    return (
        <>
            <TextField
                multiline
                label="Text"
                testID="element-words"
                value={text}
                error={error}
                onChangeText={(typed) => onChange({ ...element, text: typed })}
                {...input}
            />
            {!error && <TextWarnings check={checkElement(element, background, panel)} />}
        </>
    );
}

const FONT_NAMES: Record<FontName, string> = {
    sans: 'Sans',
    block: 'Block',
    tech: 'Tech',
    serif: 'Serif',
    narrow: 'Narrow',
};
const FONT_OPTIONS = FONTS.map((value) => ({ value, label: FONT_NAMES[value] }));

function SizeField({ element, onChange }: FieldsProps): ReactNode {
    const { heightPx } = useAppSelector(selectPanel);
    const heights = [...new Set(sizesOf(element.font).map(lineHeightOf))];
    const steps = heights.filter((height) => height <= heightPx).sort((a, b) => a - b);
    const holds = (fontSize: number): boolean =>
        element.text ? letterBlock({ ...element, fontSize }).loss === 'none' : fontSize <= element.h;
    const isFit = element.fontSize === FIT;
    const setSize = (fontSize: number): void => onChange({ ...element, fontSize });
    return (
        <Stepper
            label="Size"
            testID="element-size"
            value={isFit ? ([...steps].reverse().find(holds) ?? FIT) : element.fontSize}
            steps={steps}
            reading={isFit ? 'Fit' : `${element.fontSize} px`}
            onChange={setSize}
        >
            {!isFit && <Button label="Fit" testID="element-fit" onPress={() => setSize(FIT)} />}
        </Stepper>
    );
}

function ColourField({ element, background = BLACK, onChange }: FieldsProps): ReactNode {
    const panel = useAppSelector(selectPanel);
    return (
        <ColourPicker
            label="Colour"
            testID="element-colour"
            value={onPanel(element.colour, background, panel)}
            onChange={(colour) => onChange({ ...element, colour })}
        />
    );
}

/** Font, size and colour. */
export function LetteringFields(props: FieldsProps): ReactNode {
    const { element, onChange } = props;
    return (
        <>
            <ColourField {...props} />
            <Choice
                label="Font"
                testID="element-font"
                options={FONT_OPTIONS}
                value={element.font}
                onChange={(font) => onChange({ ...element, font })}
            />
            <SizeField element={element} onChange={onChange} />
        </>
    );
}

const LEVELS = Array.from({ length: 16 }, (_, step) => step * 17);

/** Which parts of a logo a red-only board lights. On a colour board it is nothing. */
export function ThresholdFields({ element, onChange }: FieldsProps): ReactNode {
    const { colourType } = useAppSelector(selectPanel);
    const logo = useLogos(logoIdsOf([element]))(element.imageUri ?? '');
    if (colourType !== 'red' || !logo) return null;
    const { threshold: chosen, ...automatic } = element;
    const threshold = chosen ?? autoThreshold(logo);
    return (
        <>
            <Stepper
                label="Red threshold"
                testID="logo-threshold"
                value={threshold.level}
                steps={LEVELS}
                reading={`${Math.round(threshold.level / 2.55)}%`}
                onChange={(level) => onChange({ ...element, threshold: { ...threshold, level } })}
            >
                {chosen && <Button label="Auto" testID="logo-auto" onPress={() => onChange(automatic)} />}
            </Stepper>
            <ToggleRow
                label="Invert"
                detail="Light the logo’s dark parts"
                testID="logo-invert"
                value={threshold.invert}
                onChange={(invert) => onChange({ ...element, threshold: { ...threshold, invert } })}
            />
        </>
    );
}

/** A crest, a band and the officials' marks size themselves, and have no font. */
function StyleFields(props: FieldsProps): ReactNode {
    const { kind, band } = props.element;
    if (kind === 'logo') return <ThresholdFields {...props} />;
    if (kind.endsWith('Crest') || (band && kind !== 'note')) return null;
    const isMark = band || /Possession|Timeouts|Suspension|Shootout|periodScores/.test(kind);
    return isMark ? <ColourField {...props} /> : <LetteringFields {...props} />;
}

/** All that can be set on one element, for a padded `Card` or a `Sheet`. */
export function ElementFields(props: FieldsProps): ReactNode {
    const { element, onChange } = props;
    return (
        <>
            {element.kind === 'text' && <WordsField {...props} />}
            {/Name|note/.test(element.kind) && (
                <ToggleRow
                    label="On the team’s colour"
                    detail="Turn off to choose a font and a colour"
                    testID="element-band"
                    value={element.band === true}
                    onChange={(band) => onChange({ ...element, band })}
                />
            )}
            <StyleFields {...props} />
            <BoxFields element={element} onChange={onChange} />
        </>
    );
}
