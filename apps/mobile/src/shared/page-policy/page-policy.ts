/** Only a web page has a content policy. */
export function obeyPagePolicy(): void {}
