/** Has a control's second line read out after its name: as a hint on a phone, and by the line's `id` in a browser. */
export function describedBy(id: string, text: string): object {
    return {accessibilityHint: text, 'aria-describedby': id};
}
