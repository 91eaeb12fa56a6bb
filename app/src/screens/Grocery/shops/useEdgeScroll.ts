import {useEffect, useRef, useState} from 'react';
import {useWindowDimensions} from 'react-native';
import type {FormScrolling} from '../../../components/Form';

/** From the window's edges. Each holds a bar and about a row. */
const EDGE = 140;
const STEP = 8;
const FRAME_MS = 16;

export interface EdgeScroll {
    form: FormScrolling;
    /** How far the form has moved under the finger since the drag began. */
    scrolled: number;
    /** Scrolls for as long as the finger stays at an edge, if the dragged row can go that way. */
    follow: (fingerY: number, canGo: (direction: number) => boolean) => void;
    stop: () => void;
}

export function useEdgeScroll(): EdgeScroll {
    const {height} = useWindowDimensions();
    const ref: FormScrolling['ref'] = useRef(null);
    const offset = useRef(0);
    const start = useRef<number>(undefined);
    const [scrolled, setScrolled] = useState(0);
    const [direction, setDirection] = useState(0);

    useEffect(() => {
        const step = (): void =>
            ref.current?.scrollTo({y: Math.max(0, offset.current + direction * STEP), animated: false});
        const timer = direction === 0 ? undefined : setInterval(step, FRAME_MS);
        return () => clearInterval(timer);
    }, [direction]);

    return {
        form: {
            ref,
            scrollEventThrottle: FRAME_MS,
            onScroll({nativeEvent: {contentOffset}}) {
                offset.current = contentOffset.y;
                setScrolled(contentOffset.y - (start.current ?? contentOffset.y));
            },
        },
        scrolled,
        follow(fingerY, canGo) {
            start.current = start.current ?? offset.current;
            const towards = fingerY < EDGE ? -1 : fingerY > height - EDGE ? 1 : 0;
            setDirection(canGo(towards) ? towards : 0);
        },
        stop() {
            start.current = undefined;
            setScrolled(0);
            setDirection(0);
        },
    };
}
