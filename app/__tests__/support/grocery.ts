export const BOX = 'Add an item';

export async function add(phone, text) {
    await phone.type(BOX, text);
    phone.fireEvent(phone.getByLabelText(BOX), 'submitEditing');
    await phone.waitFor(() => expect(phone.getByLabelText(BOX).props.value).toBe(''));
}

export const line = (phone, label) => phone.findByRole('checkbox', {name: label});
export const noLine = (phone, label) =>
    phone.waitFor(() => expect(phone.queryByRole('checkbox', {name: label})).toBeNull());
