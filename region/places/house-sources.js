/** How a house came by its address. */
export const HOUSE_SOURCE = { mapped: 0, streetGuessed: 1, interpolated: 2 };
