export type NonEmptyArray<Item> = [Item, ...Item[]];
