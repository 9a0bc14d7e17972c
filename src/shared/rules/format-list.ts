const listFormat = new Intl.ListFormat("en-GB");

/** Returns text such as "Alder, Birch and Cedar". */
export const formatList = (items: string[]): string => listFormat.format(items);
