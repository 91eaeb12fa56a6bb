import type {ReactElement, ReactNode} from 'react';
import {View} from 'react-native';
import {makeStyles, sizes, type ColorName} from '../styles';
import {Icon, type IconName} from './Icon';
import {Picture} from './Picture';
import {Text} from './Text';
import {Touchable, type TouchableProps} from './Touchable';
import {useRowFit} from './useRowFit';

interface Props extends Omit<TouchableProps, 'children'> {
    title: ReactNode;
    subtitle?: ReactNode;
    subtitleColor?: ColorName;
    /** Colours the title and the icon, for a row that is an action. */
    color?: ColorName;
    icon?: IconName;
    /** In place of the icon: a thumbnail, an avatar or a tick. */
    left?: ReactNode;
    /** An item's emoji, after the icon or `left`. */
    picture?: string;
    /** Has been dealt with: the title is struck out, and the picture fades. */
    isDone?: boolean;
    /** For a subtitle that comes and goes on a row with a picture: it fits in, and moves no row below. */
    keepsHeight?: boolean;
    /** A bold amount at the right. */
    figure?: string;
    /** A quiet setting at the right. */
    value?: string;
    /** Something to read at the right, such as a badge. */
    right?: ReactNode;
    chevron?: boolean;
    /** A control of its own at the right, outside the row's target. */
    control?: ReactNode;
    /** The same at the left. It brings its own margin. */
    leadingControl?: ReactNode;
}

export function Row(props: Props): ReactElement {
    const {title, subtitle, subtitleColor, color, icon, left, picture, isDone, keepsHeight, ...rest} = props;
    const {figure, value, right, chevron, control, leadingControl, style, ...touch} = rest;
    const styles = useStyles();
    const amount = figure || value || '';
    const {fitsPicture, fitsFigure} = useRowFit(amount);
    const isStacked = Boolean(picture) && !fitsFigure;
    const amountText = amount !== '' && (
        <Text
            variant={figure ? 'strong' : 'body'}
            color={figure ? 'text' : 'muted'}
            style={!isStacked && styles.figure}>
            {amount}
        </Text>
    );
    const contentStyle = [
        styles.content,
        Boolean(subtitle) && !keepsHeight && styles.twoLines,
        Boolean(picture) && styles.close,
        Boolean(control) && styles.beforeControl,
        Boolean(leadingControl) && styles.afterControl,
    ];
    const content = (
        <>
            {icon ? <Icon name={icon} color={color ?? 'accent'} /> : left}
            {picture && fitsPicture ? <Picture emoji={picture} faded={isDone} /> : null}
            <View style={styles.words}>
                <Text variant="row" color={isDone ? 'muted' : color} style={isDone && styles.struck}>
                    {title}
                </Text>
                {isStacked && !isDone && amountText}
                {subtitle ? (
                    <Text variant="detail" color={subtitleColor} numberOfLines={keepsHeight ? 1 : undefined}>
                        {subtitle}
                    </Text>
                ) : null}
            </View>
            {!isStacked && amountText}
            {right}
            {chevron && <Icon name="chevron-right" size={20} />}
        </>
    );
    return (
        <View style={[styles.row, style]}>
            {leadingControl}
            {touch.onPress || touch.onLongPress ? (
                <Touchable {...touch} style={contentStyle} pressedStyle={styles.pressed}>
                    {content}
                </Touchable>
            ) : (
                <View testID={touch.testID} style={contentStyle}>
                    {content}
                </View>
            )}
            {control ? <View style={styles.control}>{control}</View> : null}
        </View>
    );
}

const useStyles = makeStyles(colors => ({
    row: {
        flexDirection: 'row',
        borderBottomWidth: 1,
        borderBottomColor: colors.divider,
        backgroundColor: colors.background,
    },
    content: {
        flex: 1,
        flexDirection: 'row',
        alignItems: 'center',
        gap: 12,
        minHeight: sizes.row - 1,
        paddingHorizontal: sizes.gutter,
        paddingVertical: sizes.gap,
    },
    twoLines: {minHeight: sizes.twoLineRow - 1},
    close: {gap: sizes.gap, paddingVertical: 5},
    beforeControl: {paddingRight: 0},
    afterControl: {paddingLeft: 0},
    struck: {textDecorationLine: 'line-through'},
    pressed: {backgroundColor: colors.section},
    words: {flex: 1},
    figure: {maxWidth: '50%', textAlign: 'right'},
    control: {flexDirection: 'row', alignItems: 'center', paddingLeft: 2, paddingRight: sizes.gap},
}));
