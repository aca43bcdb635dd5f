/** A phone's own modules need nothing. */
export function allowPlainHttp(): void {}
