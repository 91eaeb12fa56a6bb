export async function typeMeal(phone, opener, name) {
    await phone.press(opener);
    await phone.type('Meal', name);
    await phone.findByDisplayValue(name);
    phone.fireEvent(phone.getByLabelText('Meal'), 'submitEditing');
}

export async function fromMenu(phone, name, choice) {
    await phone.press(new RegExp(`^Menu for ${name}, \\w+, Today`));
    await phone.press(choice);
}

export const expectMeals = (phone, place, names) =>
    phone.waitFor(() => {
        const meals = phone.within(phone.getByTestId(place)).queryAllByLabelText(/, (placeholder|recipe), /);
        expect(meals.map(meal => meal.props.accessibilityLabel.split(',')[0])).toEqual(names);
    });
