import {formatAmount, type GroceryItem, lineHolding, type ListedLine, purposeOf, readerOf} from '@kitchen/core';
import {memo, type ReactElement, useRef} from 'react';
import {StyleSheet} from 'react-native';
import {type Hold, Icon, IconButton, Initial, Row, usePicture} from '../../components';
import {selectPendingIds, selectRows, selectToday, selectUserId, useAppSelector} from '../../store';
import {sizes} from '../../styles';
import {useNavigation} from '../../utils/navigation';
import {purposeInWords} from '../../utils/words';
import {SwipeToDelete} from './SwipeToDelete';
import {useGroceryActions} from './useGroceryActions';

interface Props extends ListedLine {
    hold: Hold;
}

/** Nothing for someone who has left the home. */
function useAdder({addedBy}: GroceryItem): string | undefined {
    return useAppSelector(state =>
        addedBy === selectUserId(state) ? 'you' : selectRows(state).users[addedBy]?.displayName,
    );
}

/** "5 cloves · Lasagne", or nothing for a line that no meal needs. */
function usePurpose(line: GroceryItem, {name}: ListedLine['item']): string {
    return useAppSelector(state =>
        line.needs.length > 0 ? purposeInWords(purposeOf(selectRows(state), line, selectToday(state)), name, line) : '',
    );
}

/** `placed` is the line as it was when the list was laid out. The row keeps that place and shows the line as it is now. */
export const LineRow = memo(function LineRow({line: placed, item, hold}: Props): ReactElement {
    const {tick, untick, remove} = useGroceryActions();
    const {push} = useNavigation();
    const current = useAppSelector(state => lineHolding(readerOf(selectRows(state)), placed.id));
    const line = current ?? placed;
    const isPending = useAppSelector(state => selectPendingIds(state).has(line.id));
    const adder = useAdder(line);
    const purpose = usePurpose(line, item);
    const picture = usePicture(item);
    const ownTickId = useRef<string>(undefined);
    const isDragged = useRef(false);
    const isOpen = current?.status === 'open';
    const isBought = current?.status === 'bought';

    function toggle(): void {
        if (isDragged.current) {
            return;
        }
        hold.touch();
        if (isOpen) {
            ownTickId.current = tick({line, item});
        } else if (line.tickId && [placed.tickId, ownTickId.current].includes(line.tickId)) {
            // Never someone else's tick that arrived just now: that tap was meant to buy.
            void untick({line, item}, line.tickId);
        }
    }

    function edit(): void {
        hold.lift();
        push('Grocery/Edit', {line, item});
    }

    const amount = formatAmount(line.quantity, line.unit);
    const outcome = !isBought ? 'Deleted' : item.isFood ? 'Moved to Kitchen' : 'Bought';
    const news = [isPending && 'Pending', isOpen ? line.note : outcome, isOpen && purpose];
    const addedBy = `Added by ${adder ?? 'Former member'}`;
    // A former member has no initial to know them by.
    const details = [...news, isOpen && !adder && addedBy].filter(Boolean).join(' · ');
    return (
        <SwipeToDelete
            enabled={isOpen}
            onDragChange={value => {
                isDragged.current = value;
                (value ? hold.press : hold.lift)();
            }}
            onDelete={() => {
                hold.touch();
                remove({line, item});
            }}>
            <Row
                testID={`line:${item.name}`}
                role="checkbox"
                aria-checked={isBought}
                aria-label={[item.name, amount, ...news, isOpen && addedBy].filter(Boolean).join(', ')}
                left={
                    <Icon
                        name={
                            isBought
                                ? 'check-circle'
                                : isOpen
                                  ? 'checkbox-blank-circle-outline'
                                  : 'minus-circle-outline'
                        }
                        color={isBought ? 'green' : 'muted'}
                        size={24}
                    />
                }
                picture={picture}
                title={item.name}
                isDone={!isOpen}
                keepsHeight={!line.note && !purpose && adder !== undefined}
                subtitle={
                    isPending ? (
                        <>
                            <Icon name="clock-outline" size={13} isInText /> {details}
                        </>
                    ) : (
                        details
                    )
                }
                right={isOpen && <Initial userId={line.addedBy} label={addedBy} />}
                {...(isOpen ? {figure: amount} : {value: amount})}
                onPress={toggle}
                onPressIn={hold.press}
                onPressOut={() => isDragged.current || hold.lift()}
                onLongPress={current && edit}
                control={
                    <IconButton
                        icon="dots-vertical"
                        color="muted"
                        label={`Edit ${item.name}`}
                        disabled={!current}
                        onPress={edit}
                        style={styles.edit}
                    />
                }
            />
        </SwipeToDelete>
    );
});

const styles = StyleSheet.create({edit: {width: sizes.leastTarget, marginLeft: -2, marginRight: -sizes.gap}});
