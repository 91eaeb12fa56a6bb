import {expect, type Page} from '@playwright/test';
import sharp from 'sharp';
import {openTab, pause} from '.';
import {furnish, NAMES} from './furnish';

/** Called at each stop. A stop's name starts with the registered screen that it shows. */
type Look = (stop: string, page: Page) => Promise<void>;
type Name = string | RegExp;

function guide(page: Page, look: Look) {
    async function press(...names: Name[]) {
        for (const name of names) {
            await pause(page);
            const scope = page.locator('#root, [aria-modal]').last();
            const roles = (['button', 'radio', 'switch', 'checkbox'] as const).map(role =>
                scope.getByRole(role, {name}),
            );
            await roles
                .reduce((all, role) => all.or(role))
                .first()
                .click();
        }
    }
    async function see(stop: string, text: Name) {
        await expect(page.getByText(text).filter({visible: true}).first(), stop).toBeVisible();
        await look(stop, page);
    }
    return {
        press,
        see,
        type: (name: string, text: string) => page.getByRole('textbox', {name, exact: true}).fill(text),
        /** Opens a sheet or a question by these presses, and dismisses it. */
        async peek(stop: string, text: Name, ...names: Name[]) {
            await press(...names);
            await see(stop, text);
            await page.keyboard.press('Escape');
        },
    };
}

/** From sign-in, by way of having no home, to a home with nothing in it. */
export async function tourAsNewcomer({openPhone, server}, look: Look) {
    const page: Page = await openPhone(undefined, {serviceWorkers: 'block'});
    const {press, see, type, peek} = guide(page, look);
    await see('Account/SignIn', 'Send code');
    await press('Send code');
    await see('Account/SignIn, bad email', 'Enter a valid email');
    await type('Email', NAMES.email);
    await press('Send code');
    await see('Account/SignIn, code', 'Enter your code');
    const code = await server.codeFor(NAMES.email);
    await type('Code', code === '000000' ? '111111' : '000000');
    await see('Account/SignIn, wrong code', 'wrong or has expired');

    const firstSync = new Promise<() => void>(hold =>
        page.route('**/sync*', route => hold(() => route.continue()), {times: 1}),
    );
    await type('Code', code);
    const release = await firstSync;
    await look('Launch', page);
    release();

    await see('Account/HomeSetup', 'Set up your home');
    await press('Join home', /^Join$/);
    await see('Account/HomeSetup, bad invite', 'Code invalid');
    await press('Not now');
    await see('Recipes/List, solo', 'Add your first recipe.');
    for (const tab of ['Settings', 'Kitchen', 'Planner', 'Grocery'] as const) {
        await openTab(page, tab);
        await see(`${tab}/List, solo`, 'Join home');
    }
    await press('Create home', /^Create$/);
    await see('Account/AddHome, no name', 'Enter a name');
    await type('Home name', NAMES.home);
    await press(/^Create$/);

    await see('Grocery/List, empty', 'Nothing to buy yet.');
    await openTab(page, 'Kitchen');
    await see('Kitchen/List, empty', 'Items you buy');
    await openTab(page, 'Recipes');
    await press(/^Home$/);
    await see('Recipes/List, empty', 'Recipes appear here');
    await openTab(page, 'Planner');
    await see('Planner/List, empty', 'Tomorrow');
    await peek('Planner/Pick, empty', 'Share a recipe', 'Add to Dinner, Today');
    await openTab(page, 'Settings');
    await see('Settings/List, alone', 'only member');
    await peek('Overlay/Confirm, delete home', 'Delete for everyone', 'Delete home');
}

async function tourGrocery(page: Page, look: Look) {
    const {press, see, type, peek} = guide(page, look);
    await see('Grocery/List', 'Non-food');
    await type('Add an item', '2 kg flo');
    await see('Grocery/List, suggestions', "Create 'flo'");
    await type('Add an item', 'x'.repeat(70));
    await page.keyboard.press('Enter');
    await see('Grocery/List, refused', /60 characters/);
    await type('Add an item', `Dad: 2 kg flour\nbananas\n✅ bread\n100000 g rice\njam tea apples\nsoap\nok thanks`);
    await see('Paste/ToList', 'Already ticked');
    await peek('Paste/ToList, correcting', 'Correct this line', /^Correct 100000/);
    await press('Close');
    await type('Add an item', 'salt\noil\nleeks\nfoil\nhoney\n');
    await page.keyboard.press('Enter');
    await see('Grocery/List, long add', '5 items added');
    await press('Undo');
    await page.getByLabel('Add an item').blur();
    await press(/^Bananas/);
    await see('Overlay/Toast', 'moved to Kitchen');
    await press(`Edit ${NAMES.item}`);
    await see('Grocery/Edit', 'Delete from the list');
    await type('Quantity', 'abc');
    await press('Save');
    await see('Grocery/Edit, bad quantity', 'Type a number');
    await peek('Overlay/Confirm, discard', 'Discard your changes?', 'Back');
    await type('Quantity', '2');
    await peek('Overlay/Confirm, not food', 'out of the kitchen?', /^Food/, 'Save');
}

async function tourShops(page: Page, look: Look) {
    const {press, see, type, peek} = guide(page, look);
    await press(`Edit ${NAMES.item}`, 'Bought only some');
    await see('Grocery/Edit, bought some', /^Leaves/);
    await press('Bought only some');
    await peek('Grocery/Edit, aisle sheet', 'Bakery', /^Aisle/);
    await press(/^Bought at/);
    await see('Grocery/Shops, empty', 'Name the shops');
    await type('New shop', NAMES.shop);
    await press('Add shop');
    await see('Grocery/Shops', 'Bakery');
    await press('Edit its name and aisles');
    await see('Grocery/ShopEdit', 'Drag the aisles');
    await peek('Overlay/Choose, aisle', 'After Deli', 'Move Bakery');
    await press('Back', 'Close', `Bought at ${NAMES.shop}`);
    await see('Grocery/Edit, shops', 'Any shop');
    await press('Save', `${NAMES.shop} 2 to buy`);
    await see('Grocery/List, one shop', 'All 2');
    await press('All 2 to buy');
}

async function tourKitchen(page: Page, look: Look) {
    const {press, see, type, peek} = guide(page, look);
    await openTab(page, 'Kitchen');
    await see('Kitchen/List', 'may be gone by now');
    await peek('Kitchen/TidyUp', 'Still in the kitchen?', 'Tidy up');
    await peek('Kitchen/List, expiry sheet', 'No expiry date', /Expired/);
    await press(`Edit: ${NAMES.item}`);
    await see('Kitchen/Edit', 'Recipes that use it');
    await type('Amount', 'abc');
    await see('Kitchen/Edit, bad amount', 'Type a number');
    await type('Amount', '0');
    await press('Save');
    await see('Overlay/Confirm, used up', 'Is it used up?');
    await press('Mark used up');
    await type('Search the kitchen', NAMES.item.slice(0, 4));
    await see('Kitchen/List, used up', 'Restore');
    await press('Add to kitchen');
    await type('What do you have?', `12 eggs\nDish soap\n2 kg ${NAMES.item}`);
    await see('Kitchen/Add', 'Not food');
    await press(/^Add \d$/);
}

async function tourPlanner(page: Page, look: Look) {
    const {press, see, type, peek} = guide(page, look);
    const menu = `Menu for ${NAMES.placeholder}`;
    await openTab(page, 'Planner');
    await see('Planner/List', NAMES.placeholder);
    await peek('Overlay/Choose, meal', 'Turn into a recipe', menu);
    await peek('Planner/List, move sheet', /^Move .* to$/, menu, 'Move to…');
    await peek('Planner/List, repeat sheet', /^Repeat .* on$/, menu, 'Repeat on…');
    await peek('Planner/List, servings sheet', 'Written for 4', `Menu for ${NAMES.recipe}`, 'Servings…');
    await peek('Planner/List, usual servings sheet', 'no number of its own', 'Usual servings');
    const phoneSize = page.viewportSize()!;
    for (const width of [900, 1280]) {
        await page.setViewportSize({width, height: 720});
        await see(`Planner/List, ${width} wide`, 'Repeat last week');
    }
    await page.setViewportSize(phoneSize);
    await press("Add week's needs", 'In the kitchen');
    await see('Planner/Needs', 'Do you have these?');
    await press('Close');
    await press('Add to Lunch, Today');
    await see('Planner/Pick', 'Home recipes');
    await type('Meal', NAMES.recipe.slice(0, 3));
    await see('Planner/Pick, typed', 'Just a name');
    await press('Close');
}

async function tourSettings(page: Page, look: Look) {
    const {press, see, type, peek} = guide(page, look);
    await openTab(page, 'Settings');
    await see('Settings/List', 'Expires');
    await peek('Settings/RenameUser', 'Shown to everyone', 'Change your name');
    await press('Rename home');
    await type('Home name', '');
    await peek('Settings/RenameHome, no name', 'Enter a name', 'Save');
    await press(/^Discard$/);
    await peek('Overlay/Confirm, revoke', 'Revoke code', /^Revoke/);
    await peek('Overlay/Choose, member', 'Make owner', 'Manage member');
    await peek('Overlay/Confirm, transfer', 'Transfer ownership', 'Manage member', 'Make owner');
    await peek('Overlay/Confirm, remove', 'Remove member', 'Manage member', 'Remove from home');
    await press('Leave home');
    await see('Overlay/Choose, successor', 'Who owns the home');
    await peek('Overlay/Confirm, leave', 'becomes the owner', NAMES.member);
    await peek('Overlay/Confirm, other devices', 'Sign them out', 'Sign out other devices');
    await peek('Settings/DeleteAccount', 'Type the word', 'Delete my account', 'Delete for good');
}

async function tourRecipes(page: Page, look: Look, home: Awaited<ReturnType<typeof furnish>>) {
    const {press, see, type, peek} = guide(page, look);
    await openTab(page, 'Recipes');
    await press(/^Home$/);
    await see('Recipes/List', 'Shared by you');
    await press(/^Stew/);
    await see('Recipes/Detail, another’s', 'Save a private copy');
    await home.deleteStew();
    await see('Recipes/Detail, gone', 'This recipe is gone.');
    await press('Go back');
    await peek('Recipes/Edit, no name', 'Enter a name', 'New recipe', 'Save');
    await press(NAMES.recipe);
    await see('Recipes/Detail', 'Add needed to grocery');
    await peek('Overlay/Confirm, unshare', 'Keep sharing', 'Share with home');
    await press(/^Edit$/, /^flour/);
    await see('Recipes/Edit', 'Quantity');
    await peek('Overlay/Confirm, delete recipe', 'cannot be undone', 'Delete recipe');
    await press('Back', 'Back');

    // Two recipes are unshared offline, one with a photo and one with a note, while another member plans them.
    await page.context().setOffline(true);
    await press(/^Soup/, /^Edit$/, 'Share with home');
    const [chooser] = await Promise.all([page.waitForEvent('filechooser'), press('Add a photo')]);
    const picture = sharp({create: {width: 90, height: 60, channels: 3, background: 'tomato'}});
    await chooser.setFiles({name: 'soup.jpg', mimeType: 'image/jpeg', buffer: await picture.jpeg().toBuffer()});
    await see('Recipes/Edit, photo', 'Change photo');
    await press('Save');
    await see('Recipes/Detail, offline', 'Offline.');
    await press('Back', /^Mine$/, /^Toast/, /^Edit$/, 'Share with home');
    await type('Notes', 'Butter it hot');
    await press('Save', 'Back');
    await openTab(page, 'Settings');
    await peek('Overlay/Confirm, sign out', 'Sign out anyway', /^Sign out$/);
    await openTab(page, 'Grocery');
    await type('Add an item', 'Rice\n');
    await see('Grocery/List, offline', 'Pending');
    await openTab(page, 'Recipes');
    await home.planSoupAndToast();
    await page.context().setOffline(false);
    await expect(page.getByRole('dialog')).toBeVisible();
    await press('Keep sharing');
    await see('Overlay/Choose, photo', 'Let your home see the new photo?');
    await page.keyboard.press('Escape');
    await expect(page.getByText('2 of your changes were not saved').filter({visible: true})).toBeVisible();
    await see('Recipes/List, lost edit', 'not saved');
    await press('Review');
    await see('Unsaved/List', 'Open my edit');
    await press(/^Try again/, 'Keep sharing', /^Share photo/);
}

/** Every screen of a home that is lived in, as its owner. */
export async function tourAsOwner({openPhone, server}, look: Look) {
    const home = await furnish(server);
    const page: Page = await openPhone(home.ownerEmail);
    for (const tour of [tourGrocery, tourShops, tourKitchen, tourPlanner, tourSettings, tourRecipes]) {
        await tour(page, look, home);
    }
}
