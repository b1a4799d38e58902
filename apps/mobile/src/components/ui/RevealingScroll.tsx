import { createContext, use, useCallback, useEffect, useImperativeHandle, useRef } from "react";
import type React from "react";
import { ScrollView, View, type ScrollViewProps, type ViewProps } from "react-native";
import { shielded } from "./TapShield";

interface Part {
    view: View;
    room: number;
}

/** Returns what lets go of the part. */
type Reveal = (part: Part) => () => void;

const RevealContext = createContext<Reveal>(() => () => {});

interface RevealedProps extends ViewProps {
    /** What the user has just done. Each new value that is not falsy brings the part into view. */
    when: unknown;
    /** How much of what follows has to be in view too. */
    room?: number;
}

/** The one way to bring a result into view, at any depth of a screen, a sheet, a dialog or a list's header. */
export const Revealed: React.FC<RevealedProps> = ({ when, room = 0, ...props }) => {
    const reveal = use(RevealContext);
    const view = useRef<View>(null);
    useEffect(() => (when && view.current ? reveal({ view: view.current, room }) : undefined), [reveal, when, room]);
    return <View ref={view} collapsable={false} {...props} />;
};

/** React Native's types leave this method out. */
type Scroller = ScrollView & { getInnerViewRef(): View };

/** Scrolls as little as shows the part that was revealed last, and again whenever a keypad or a footer takes its room. */
export const RevealingScroll: React.FC<ScrollViewProps & { ref?: React.Ref<ScrollView> }> = ({
    ref,
    onLayout,
    onScroll,
    ...props
}) => {
    const scroll = useRef<Scroller>(null);
    useImperativeHandle(ref, () => scroll.current as ScrollView);
    const frame = useRef({ top: 0, height: 0 });
    const latest = useRef<Part>(null);

    const showLatest = useCallback(() => {
        const [part, content] = [latest.current, scroll.current?.getInnerViewRef()];
        if (part === null || !content || frame.current.height === 0) {
            return;
        }
        part.view.measureLayout(content, (_x, y, _width, height) => {
            const ends = [y, y + height + part.room - frame.current.height];
            const top = Math.min(Math.max(frame.current.top, Math.min(...ends)), Math.max(...ends));
            if (part === latest.current && Math.abs(top - frame.current.top) > 1) {
                shielded(() => scroll.current?.scrollTo({ y: top, animated: false }))();
            }
        });
    }, []);

    const reveal: Reveal = useCallback(
        (part) => {
            latest.current = part;
            showLatest();
            return () => {
                if (latest.current === part) {
                    latest.current = null;
                }
            };
        },
        [showLatest]
    );

    return (
        <RevealContext value={reveal}>
            <ScrollView
                ref={scroll}
                onLayout={(event) => {
                    const { height } = event.nativeEvent.layout;
                    const hasShrunk = height < frame.current.height;
                    frame.current.height = height;
                    if (hasShrunk) {
                        showLatest();
                    }
                    onLayout?.(event);
                }}
                onScroll={(event) => {
                    frame.current.top = event.nativeEvent.contentOffset.y;
                    onScroll?.(event);
                }}
                scrollEventThrottle={16}
                keyboardShouldPersistTaps="handled"
                {...props}
            />
        </RevealContext>
    );
};
