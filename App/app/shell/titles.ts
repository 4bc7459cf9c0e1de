/** Each open screen's title, by route key. As a navigation option, it would draw the whole stack again. */
export const titles = new Map<string, string>();

export const pageTitleOf = (route?: { key: string; name: string }) =>
  `${(route && titles.get(route.key)) ?? route?.name} · Haulbook`;
