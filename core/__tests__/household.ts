import {
    type Actor,
    Batch,
    createHome,
    createInvite,
    Draft,
    type Edit,
    joinHome,
    newId,
    newUser,
    NO_ROWS,
    parseEdit,
    prepareAction,
    readerOf,
    withUpdates,
} from '../src';

export const TODAY = '2027-01-06';
export const CODE = 'ABCD2345';

/** Mum owns a home that Dad joined with CODE. Gran has none. Its rows change only through the rules. */
export function household(start = `${TODAY}T12:00:00.000Z`) {
    const [id, mum, dad, gran] = [newId(), newId(), newId(), newId()];
    let time = Date.parse(start);
    const authorOf = userId => ({userId, homeId: id, now: new Date((time += 1000)).toISOString()});
    const home = {
        id,
        mum,
        dad,
        gran,
        rows: NO_ROWS,
        act<T>(userId: string, rule: (actor: Actor) => T, now = start) {
            const draft = new Draft(readerOf(home.rows));
            const result = rule({draft, userId, now});
            home.rows = withUpdates(home.rows, draft.writes);
            return result;
        },
        /** Each change is made in this home, a second after the last. */
        send(edit: Edit, userId = mum) {
            const {results, writes} = new Batch(parseEdit).run(readerOf(home.rows), authorOf(userId), [
                {...edit, id: newId()},
            ]);
            home.rows = withUpdates(home.rows, writes);
            return results[0]!;
        },
        /** Does one action that must apply, as a phone that is up to date. Returns its last change's id, and its undo. */
        apply(edits: Edit[], userId = mum) {
            const phone = {confirmed: home.rows, visible: home.rows, pendingIds: new Set<string>()};
            const {changes, writes, undo, setbacks} = prepareAction(phone, authorOf(userId), edits);
            if (setbacks[0]) {
                throw new Error(setbacks[0].result.reason ?? setbacks[0].result.status);
            }
            home.rows = withUpdates(home.rows, writes);
            return {id: changes.at(-1)?.id, undo};
        },
    };
    for (const [name, userId] of Object.entries({mum, dad, gran})) {
        home.act(userId, ({draft}) => draft.put('users', newUser(userId, `${name}@example.com`, start)));
    }
    home.act(mum, actor => createHome(actor, id, 'Our flat'));
    home.act(mum, actor => createInvite(actor, CODE));
    home.act(dad, actor => joinHome(actor, CODE));
    return home;
}
