import type {PropsWithChildren, ReactElement} from 'react';
import {Platform, View} from 'react-native';
import {makeStyles, sizes} from '../styles';
import {Icon, type IconName} from './Icon';
import {Picture} from './Picture';
import {Text} from './Text';
import {Touchable, type TouchableProps} from './Touchable';

interface Props extends Omit<TouchableProps, 'children' | 'style'> {
    /** A chip with only an icon needs an `aria-label`. */
    title?: string;
    icon?: IconName;
    /** An item's emoji. */
    picture?: string;
    /** Leave it out for a chip that is an action rather than a choice. */
    selected?: boolean;
}

// A chosen button is "pressed" to a browser and "selected" to a phone.
const CHOSEN = Platform.OS === 'web' ? 'aria-pressed' : 'aria-selected';

export function Chip({title, icon, picture, selected, ...rest}: Props): ReactElement {
    const styles = useStyles();
    const ink = selected ? 'onAccent' : 'text';
    return (
        <Touchable {...rest} {...{[CHOSEN]: selected}} style={styles.target}>
            <View style={[styles.chip, selected && styles.selected]}>
                {icon && <Icon name={icon} size={18} color={ink} />}
                {picture ? <Picture small emoji={picture} /> : null}
                {title ? (
                    <Text variant="control" color={ink} style={styles.title}>
                        {title}
                    </Text>
                ) : null}
            </View>
        </Touchable>
    );
}

/** Lays chips out in lines that wrap. */
export function Chips({children}: PropsWithChildren): ReactElement {
    return <View style={useStyles().chips}>{children}</View>;
}

const useStyles = makeStyles(colors => ({
    chips: {flexDirection: 'row', flexWrap: 'wrap', columnGap: 6, paddingHorizontal: sizes.gutter},
    target: {
        minHeight: sizes.leastTarget,
        maxWidth: '100%',
        justifyContent: 'center',
        paddingVertical: 4,
        borderRadius: sizes.target / 2,
    },
    chip: {
        flexDirection: 'row',
        alignItems: 'center',
        justifyContent: 'center',
        gap: 6,
        minWidth: sizes.leastTarget,
        minHeight: 34,
        paddingHorizontal: 12,
        paddingVertical: 6,
        borderWidth: 1,
        borderColor: colors.divider,
        borderRadius: 28,
    },
    title: {flexShrink: 1},
    selected: {borderColor: colors.accent, backgroundColor: colors.accent},
}));
