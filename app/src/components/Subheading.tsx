import type {ReactElement} from 'react';
import {StyleSheet} from 'react-native';
import {sizes} from '../styles';
import {Text} from './Text';

const LEVEL = {'aria-level': 3};

/** Names a few rows within a `SectionHeader`'s section, such as one aisle's. */
export function Subheading({title}: {title: string}): ReactElement {
    return (
        <Text role="heading" {...LEVEL} variant="label" color="muted" style={styles.subheading}>
            {title}
        </Text>
    );
}

const styles = StyleSheet.create({subheading: {paddingHorizontal: sizes.gutter, paddingTop: sizes.gap, fontSize: 12}});
