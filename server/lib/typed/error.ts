/** What a person typed, in a cell or an argument, cannot be used. The message reads on from it. */
export class ValueError extends Error {}
