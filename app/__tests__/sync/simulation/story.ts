/* A history in words, for reading when it fails. Ids are cut to four characters. */

const QUIET = ['boughtOn', 'remind', 'addedBy'];

const said = (says = {}) =>
    Object.entries(says)
        .filter(([field, value]) => value !== null && !QUIET.includes(field))
        .map(([field, value]) =>
            ['thing', 'quantity', 'unit', 'status'].includes(field) ? value : `${field}=${String(value).slice(0, 24)}`,
        )
        .join(' ');

const short = id => id?.slice(0, 4) ?? '';
const row = shown => (shown ? `${short(shown.id)} v${parseInt(shown.stamp)} (${said(shown.says)})` : 'nothing');

function deedInWords({
    name,
    kind,
    table,
    id,
    says,
    saw,
    fields,
    quantity,
    isPart,
    unlessListed,
    ownIds,
    isSent,
    rowId,
    of,
    thing,
    needs,
}) {
    const details = [
        id && `${short(id)} (${said(says ?? {thing, quantity: needs?.[0].quantity})})`,
        saw && row(saw),
        kind === 'untick' && short(rowId),
        fields && `to ${JSON.stringify(fields)}`,
        isPart && `only ${quantity}`,
        unlessListed && 'unless listed',
        ownIds.length > 0 && `with ${ownIds.map(short).join(' ')}`,
        of?.name,
        !isSent && 'is lost at once',
    ];
    return [name, kind, table !== 'groceryItems' && table, ...details].filter(Boolean).join(' ');
}

function eventInWords({tapped, problem, deed, result, changes}) {
    if (tapped) {
        return [
            ...tapped.filter(({kind}) => kind !== 'nameItem').map(deedInWords),
            ...(problem ? [`Told: ${problem.replaceAll('\n', ': ')}`] : []),
        ];
    }
    const effects = changes.map(({was, is}) => `        ${row(was)} -> ${row(is)}`);
    return deed.kind === 'nameItem'
        ? []
        : [`    ${deed.name} arrives: ${result.status} ${result.code ?? ''}`, ...effects];
}

export const storyInWords = story => story.flatMap(eventInWords).join('\n');
