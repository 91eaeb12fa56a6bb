import type {ComponentProps, ReactElement} from 'react';
import {Platform, View} from 'react-native';
import {makeStyles, sizes} from '../styles';
import {Button} from './Button';
import {List} from './List';
import {Screen} from './Screen';
import {SectionHeader} from './SectionHeader';

type Heading = ComponentProps<typeof SectionHeader>;

/** One with no rows is not shown. With `onToggle`, its rows show only while it is `expanded`. */
export interface ProposalSection<Item> extends Heading {
    rows: readonly Item[];
}

interface Props<Item> {
    sections: ProposalSection<Item>[];
    /** Tells a row from the others of its section. */
    keyOf: (item: Item) => string;
    /** Usually a `ProposalRow`. Rows are reused as the list scrolls, so keep the choices in the screen's state. */
    renderRow: (item: Item) => ReactElement;
    /** Above the first section, and scrolls with it. */
    header?: ReactElement;
    /** Shown while no section has a row. */
    empty?: ReactElement;
    /** Its title says what it will do, such as "Add 5". */
    button: Pick<ComponentProps<typeof Button>, 'title' | 'disabled' | 'onPress'>;
}

type Place<Item> = {key: string; heading: Heading} | {key: string; row: Item};

function placesOf<Item>({rows, ...heading}: ProposalSection<Item>, keyOf: Props<Item>['keyOf']): Place<Item>[] {
    const shown = heading.onToggle && !heading.expanded ? [] : rows;
    return rows.length === 0
        ? []
        : [{key: heading.title, heading}, ...shown.map(row => ({key: `${heading.title}/${keyOf(row)}`, row}))];
}

/** A whole screen of rows that are already filled in, each easy to change, with one button that carries them out. */
export function Proposal<Item>({sections, keyOf, renderRow, header, empty, button}: Props<Item>): ReactElement {
    const styles = useStyles();
    return (
        <Screen
            footer={
                <View style={styles.footer}>
                    <Button {...button} />
                </View>
            }>
            <List
                testID="proposal"
                data={sections.flatMap(section => placesOf(section, keyOf))}
                keyExtractor={({key}) => key}
                getItemType={place => ('row' in place ? 'row' : 'heading')}
                renderItem={({item}) => ('row' in item ? renderRow(item.row) : <SectionHeader {...item.heading} />)}
                ListHeaderComponent={header}
                ListEmptyComponent={empty}
                refreshControl={undefined}
                // A browser would also dismiss it when the list scrolls by itself.
                keyboardDismissMode={Platform.OS === 'web' ? 'none' : 'on-drag'}
            />
        </Screen>
    );
}

const useStyles = makeStyles(colors => ({
    footer: {
        paddingHorizontal: sizes.gutter,
        paddingVertical: 12,
        borderTopWidth: 1,
        borderTopColor: colors.divider,
        backgroundColor: colors.background,
    },
}));
