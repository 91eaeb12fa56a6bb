import assert from 'node:assert/strict';

const ownedBy = (userId, rows) => Object.values(rows.recipes).filter(({ownerId}) => ownerId === userId);
const homeRows = ({catalogItems, groceryItems, kitchenEntries}) => [catalogItems, groceryItems, kitchenEntries];

/** What a call may do. `before` and `after` hold the rows as another member of the caller's home has them. */
export const CALL_PROMISES = {
    '/home/transfer'({body, before, after}) {
        assert.equal(after.memberships[body.userId].role, 'owner', 'The successor does not own the home');
        assert.deepEqual(Object.keys(after.memberships), Object.keys(before.memberships), 'A transfer moved someone');
        assert.deepEqual([homeRows(after), after.recipes], [homeRows(before), before.recipes], 'A transfer took rows');
    },

    '/account'({userId, before, after}) {
        const isKept = ({recipeId}) =>
            before.recipes[recipeId].isPlaceholder || before.recipes[recipeId].ownerId !== userId;
        const meals = Object.values(before.plannedMeals).filter(isKept);
        assert.ok(!JSON.stringify(after).includes(before.users[userId].email), "A deleted account's email remains");
        assert.deepEqual(ownedBy(userId, after), [], "A deleted account's recipes remain");
        assert.deepEqual(Object.keys(after.homes), Object.keys(before.homes), 'A home went before its last member');
        assert.deepEqual(homeRows(after), homeRows(before), "A deleted account took the home's food");
        assert.deepEqual(Object.values(after.plannedMeals), meals, 'A deleted account took the wrong meals');
    },
};

/** What holds of anyone's rows at every moment. */
export function checkHome(rows, view) {
    const itemCounts = [view, rows].map(({catalogItems}) => Object.keys(catalogItems).length);
    assert.equal(...itemCounts, 'One thing became two items');
    for (const {id, ownerId} of Object.values(rows.homes)) {
        const owners = Object.values(rows.memberships).filter(({homeId, role}) => homeId === id && role === 'owner');
        assert.deepEqual(
            owners.map(({userId}) => userId),
            [ownerId],
            'A home does not have exactly one owner',
        );
    }
    for (const {homeId, createdBy} of Object.values(rows.invites)) {
        assert.equal(rows.homes[homeId]?.ownerId, createdBy, 'A code outlived its owner');
    }
    for (const {recipeId, homeId} of Object.values(rows.plannedMeals)) {
        assert.equal(rows.recipes[recipeId]?.homeId, homeId, 'A meal has no shared recipe');
    }
}
