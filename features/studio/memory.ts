/** The language model takes up to 2.4 GB and a voice 0.7, and iOS lets an app have about half. Sold as 8 GB. */
const FOR_BOTH_BYTES = 7e9;

/** Whether the language model and a voice may be loaded at once. A device that does not tell its memory has no room. */
export const hasRoomForBoth = (memoryBytes: number | null): boolean => (memoryBytes ?? 0) >= FOR_BOTH_BYTES;
