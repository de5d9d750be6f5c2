// A phone's app may ring without having been touched. A page may not: see the twin.
export const awaitsFirstTap = () => false;

export const onFirstTap = () => () => {};
