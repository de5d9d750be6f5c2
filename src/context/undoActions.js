// The club store's list of what can be taken back; see club/undoList.js.
export const undoActions = (set) => ({
  /** Each holds a copy of the club, so none outlives its storage. */
  undos: [],

  setUndos: (undos) => set({ undos }),
});
