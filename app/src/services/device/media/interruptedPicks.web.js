/** A browser keeps nothing for a page that it has ended. */
export const interruptedPicks = async () => [];
