/** Names the browser's tab. A phone has none. */
export function setPageTitle(_title: string) {}
