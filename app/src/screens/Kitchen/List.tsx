import {filterStock, type KitchenFilter, kitchenStock, type NamedEntry, searchStock} from '@kitchen/core';
import {type ReactElement, useEffect, useMemo, useState} from 'react';
import {
    Button,
    Chip,
    Chips,
    EmptyCard,
    List,
    Screen,
    SearchBox,
    SectionHeader,
    Steady,
    useSteady,
} from '../../components';
import {selectHasHome, selectRows, selectToday, useAppSelector} from '../../store';
import {useNavigation, useTopBar} from '../../utils/navigation';
import {NeedsHome} from '../Account/NeedsHome';
import {UndoStrip} from '../Paste/UndoStrip';
import {UnsavedStrip} from '../Unsaved/UnsavedStrip';
import {ExpirySheet} from './parts/ExpirySheet';
import {KitchenStrip} from './parts/KitchenStrip';
import {InStockRow, UsedUpRow} from './parts/StockRows';

type Line = NamedEntry | 'nothing' | 'usedUpHeader';

const FILTER_TITLES: Record<KitchenFilter, string> = {all: 'All', tracked: 'Tracked', expiring: 'Expiring'};
const FILTERS = Object.keys(FILTER_TITLES) as KitchenFilter[];

const NOTHING = {
    all: {
        title: 'Items you buy will appear here.',
        text: 'Tick food off the grocery list, or add what you already have.',
    },
    tracked: {title: 'Nothing is tracked.', text: 'Edit an item and give it an amount or a date to track it.'},
    expiring: {title: 'Nothing expires in the next 3 days.', text: 'Tap an item under All to give it an expiry date.'},
};

function Stock(): ReactElement {
    const {openModal} = useNavigation();
    const [{kitchenEntries, catalogItems}, hold] = useSteady(useAppSelector(selectRows));
    const stock = useMemo(() => kitchenStock(kitchenEntries, catalogItems), [kitchenEntries, catalogItems]);
    const today = useAppSelector(selectToday);
    const [text, setText] = useState('');
    const [filter, setFilter] = useState<KitchenFilter>('all');
    const [showsUsedUp, setShowsUsedUp] = useState<boolean>();
    const [dating, setDating] = useState<NamedEntry>();
    const query = text.trim();
    const isUsedUpOpen = showsUsedUp ?? query !== '';

    const {lines, usedUpCount} = useMemo(() => {
        const inStock = searchStock(filterStock(stock.inStock, filter, today), query);
        const usedUp = filter === 'all' ? searchStock(stock.usedUp, query) : [];
        const top: Line[] = inStock.length > 0 ? inStock : ['nothing'];
        const foot: Line[] = usedUp.length > 0 ? ['usedUpHeader', ...(isUsedUpOpen ? usedUp : [])] : [];
        return {lines: [...top, ...foot], usedUpCount: usedUp.length};
    }, [stock, filter, today, query, isUsedUpOpen]);

    useEffect(() => hold.release(), [hold, filter, query]);

    // The order holds from one date to the next, so that unpacking the shopping never loses its place.
    function openExpirySheet(named: NamedEntry): void {
        hold.press();
        setDating(named);
    }
    function closeExpirySheet(): void {
        hold.lift();
        setDating(undefined);
    }

    function renderLine({item}: {item: Line}): ReactElement {
        if (item === 'nothing') {
            const where = filter === 'all' ? 'in the kitchen' : `under ${FILTER_TITLES[filter]}`;
            return (
                <EmptyCard icon="fridge-outline" {...(query ? {title: `No “${query}” ${where}.`} : NOTHING[filter])}>
                    {filter === 'all' ? (
                        <Button title="Add food" onPress={() => openModal('Kitchen/Add', {startWith: query})} />
                    ) : (
                        <Button kind="plain" title="Show all" onPress={() => setFilter('all')} />
                    )}
                </EmptyCard>
            );
        }
        if (item === 'usedUpHeader') {
            return (
                <SectionHeader
                    title="Recently used up"
                    detail={usedUpCount}
                    expanded={isUsedUpOpen}
                    onToggle={() => setShowsUsedUp(!isUsedUpOpen)}
                />
            );
        }
        return item.entry.status === 'used_up' ? (
            <UsedUpRow named={item} />
        ) : (
            <InStockRow placed={item} hold={hold} onPickExpiry={openExpirySheet} />
        );
    }

    return (
        <>
            <SearchBox label="Search the kitchen" value={text} onChangeText={setText} />
            <Chips>
                {FILTERS.map(name => (
                    <Chip
                        key={name}
                        title={FILTER_TITLES[name]}
                        selected={name === filter}
                        onPress={() => setFilter(name)}
                    />
                ))}
            </Chips>
            <UndoStrip place="kitchen" />
            <KitchenStrip inStock={stock.inStock} />
            <Steady hold={hold}>
                <List
                    showing={`${filter} ${query}`}
                    data={lines}
                    renderItem={renderLine}
                    keyExtractor={line => (typeof line === 'string' ? line : line.entry.id)}
                    getItemType={line => (typeof line === 'string' ? line : line.entry.status)}
                />
            </Steady>
            {dating && <ExpirySheet named={dating} onClose={closeExpirySheet} />}
        </>
    );
}

export function KitchenList(): ReactElement {
    const {openModal} = useNavigation();
    const hasHome = useAppSelector(selectHasHome);
    useTopBar({
        title: 'Kitchen',
        buttons: hasHome ? [{title: 'Add to kitchen', icon: 'plus', onPress: () => openModal('Kitchen/Add')}] : [],
    });
    return (
        <Screen>
            <UnsavedStrip />
            {hasHome ? <Stock /> : <NeedsHome />}
        </Screen>
    );
}
