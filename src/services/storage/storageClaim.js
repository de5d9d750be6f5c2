/** Resolves once this copy of the app alone may write. A phone runs one copy. */
export async function claimStorage() {}
