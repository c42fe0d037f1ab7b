/** On a phone, each screen and sheet does this for itself. */
export function keepAboveKeyboard(): void {}
