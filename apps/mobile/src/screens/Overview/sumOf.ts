export const sumOf = <Item>(items: Item[], valueOf: (item: Item) => number): number => items.reduce((sum, item) => sum + valueOf(item), 0);
