/** A phone has all its code with it. */
export const reloadIfOutdated = async () => false;
