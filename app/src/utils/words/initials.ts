/** Ways to shorten a name, the best first: Mary Lee is M, ML, Ma, Mr, My and so on. */
function shortForms(name: string): (string | undefined)[] {
    const words = name.normalize('NFC').match(/[\p{L}\p{N}]+/gu) ?? [name];
    const [first = '', ...rest] = words.join('');
    const initial = first.toUpperCase();
    const [second] = words[1] ?? '';
    return [initial, second && initial + second.toUpperCase(), ...rest.map(letter => initial + letter.toLowerCase())];
}

/** A different mark for each name: its initial, with a second letter where that is shared, or else with a number. */
export function initialsOf(names: readonly string[]): string[] {
    const forms = names.map(shortForms);
    const marks: string[] = [];
    const isTaken = (mark: string): boolean => marks.some(other => other.toLowerCase() === mark.toLowerCase());
    forms.forEach((own, place) => {
        const telling = own.find(
            (form, at) => form && !isTaken(form) && forms.every(other => other === own || other[at] !== form),
        );
        marks.push(telling ?? `${own[0]}${place + 1}`);
    });
    return marks;
}
