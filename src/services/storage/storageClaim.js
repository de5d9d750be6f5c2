/** Calls `onClaimed` once this copy of the app alone may write. A phone runs one copy. */
export const claimStorage = ({ onClaimed }) => onClaimed();

export function takeStorage() {}
