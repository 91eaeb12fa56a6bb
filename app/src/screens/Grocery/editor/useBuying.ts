import {aboutHalf, type LineForm, readLineForm, readPartBought, steppedQuantity} from '@kitchen/core';
import {useState} from 'react';

export interface Buying {
    isOpen: boolean;
    /** The amount that the editor shows, saved or not. */
    wanted?: number | null;
    unit: string | null;
    text: string;
    /** What has been bought of it. Nothing while the panel is closed, or the line has no quantity. */
    part?: ReturnType<typeof readPartBought>;
    isDirty: boolean;
    toggle: () => void;
    type: (text: string) => void;
    step: (direction: 1 | -1) => void;
}

/** What "Bought only some" holds. */
export function useBuying(form: Required<LineForm>, canBuy: boolean): Buying {
    const [isOpen, setOpen] = useState(false);
    const [typed, type] = useState<string>();
    const {quantity: wanted, unit = null} = readLineForm({quantity: form.quantity, unit: form.unit}).fields ?? {};
    const text = typed ?? String(aboutHalf(wanted ?? 0, unit));
    const part = canBuy && isOpen && wanted ? readPartBought(text, wanted) : undefined;
    return {
        isOpen,
        wanted,
        unit,
        text,
        part,
        isDirty: part !== undefined && typed !== undefined,
        toggle: () => setOpen(!isOpen),
        type,
        step: direction => type(steppedQuantity({...form, quantity: text}, direction)),
    };
}
