/** A page's `color-scheme` stays unset: any other gives the map's frame a white ground while it loads. */
export function setSystemAppearance(): void {}
