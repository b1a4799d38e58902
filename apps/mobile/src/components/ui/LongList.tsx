import type React from "react";
import { FlatList, StyleSheet, View, type ScrollViewProps } from "react-native";
import { CARD_RADIUS, GUTTER, useColors } from "../../theme";
import { Column, SectionHeading, type Heading } from "./Layout";
import { RevealingScroll } from "./RevealingScroll";

export interface LongListProps<Item> {
    items: readonly Item[];
    keyOf: (item: Item) => string;
    /** The words of an item that is no row, but stands between two cards. */
    headingOf?: (item: Item) => Heading | null;
    draw: (item: Item) => React.ReactNode;
    header?: React.ReactNode;
    empty?: React.ReactElement;
}

const drawScroll = (props: ScrollViewProps): React.ReactElement<ScrollViewProps> => <RevealingScroll {...props} />;

/** Looks like a card for each heading, and draws only the rows in or near view. */
export const LongList = <Item,>({
    items,
    keyOf,
    headingOf,
    draw,
    header,
    empty,
}: LongListProps<Item>): React.ReactElement => {
    const backgroundColor = useColors().surface;
    const isRow = (item: Item | undefined): boolean => item !== undefined && !headingOf?.(item);
    const drawItem = ({ item, index }: { item: Item; index: number }): React.ReactElement => {
        const heading = headingOf?.(item);
        return heading ? (
            <View style={[styles.heading, index > 0 && styles.belowCard]}>
                <SectionHeading {...heading} />
            </View>
        ) : (
            <View
                style={[
                    { backgroundColor },
                    !isRow(items[index - 1]) && styles.first,
                    !isRow(items[index + 1]) && styles.last,
                ]}
            >
                {draw(item)}
            </View>
        );
    };
    return (
        <FlatList
            data={items}
            keyExtractor={keyOf}
            renderItem={drawItem}
            ListHeaderComponent={header ? <Column style={styles.header}>{header}</Column> : null}
            ListEmptyComponent={empty}
            renderScrollComponent={drawScroll}
            initialNumToRender={10}
            windowSize={5}
            tabIndex={0}
            // Android would take the focus from a field in the header.
            removeClippedSubviews={false}
            contentContainerStyle={styles.content}
        />
    );
};

const styles = StyleSheet.create({
    content: { padding: GUTTER, paddingTop: 4 },
    header: { paddingBottom: 12 },
    heading: { paddingBottom: 8 },
    belowCard: { paddingTop: GUTTER },
    first: { borderTopLeftRadius: CARD_RADIUS, borderTopRightRadius: CARD_RADIUS, overflow: "hidden" },
    last: { borderBottomLeftRadius: CARD_RADIUS, borderBottomRightRadius: CARD_RADIUS, overflow: "hidden" },
});
