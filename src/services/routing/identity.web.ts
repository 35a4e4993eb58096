/** A page is named by its Referer. Setting the User-Agent would make some browsers ask leave with OPTIONS. */
export const IDENTITY_HEADERS: Record<string, string> = {};
