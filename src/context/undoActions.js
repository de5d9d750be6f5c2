// The club store's list of what can be taken back.
const UNDOS_KEPT = 20;

export const undoActions = (set) => ({
  /** What was done, oldest first: { message, undo }. Each holds a copy of the club, so none outlives its storage. */
  undos: [],

  offerUndo: (entry) => set(({ undos }) => ({ undos: [...undos, entry].slice(-UNDOS_KEPT) })),

  keepUndos: (isKept) => set(({ undos }) => ({ undos: undos.every(isKept) ? undos : undos.filter(isKept) })),
});
