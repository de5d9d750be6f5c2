import { useCallback, useState } from 'react';
import { useClubStore } from '../../context/ClubContext';
import { refusalOf } from '../../utils/refusal';
import { useClubChange } from '../club/useClubChange';

const NO_ERRORS = {};
const textOf = (draft) => JSON.stringify(draft, (_, value) => (value instanceof Set ? [...value].sort() : value));

/**
 * The one pattern for forms: a draft, which `command(club, draft)` checks as a whole and stores only when it is valid.
 * Errors show once a submit has failed, or from the start if `eager`, and each goes as soon as it is put right.
 */
export function useForm(initial, command, { eager = false } = {}) {
  const store = useClubStore();
  const changeClub = useClubChange();
  // Only what was edited is held, so the other fields follow what is stored.
  const [edits, setEdits] = useState(null);
  const [tried, setTried] = useState(false);
  const [inputs] = useState(() => new Map());
  const draft = edits ? { ...initial, ...edits } : initial;

  const errorsIn = (values) => refusalOf(() => command(store.getState().club, values))?.fields;
  const errors = ((tried || (eager && edits)) && errorsIn(draft)) || NO_ERRORS;
  const set = useCallback((changes) => setEdits((before) => ({ ...before, ...changes })), []);

  return {
    draft,
    errors,
    set,
    dirty: Boolean(edits) && textOf(draft) !== textOf(initial),
    /** The props of a Field. */
    field: (name) => ({
      value: draft[name],
      error: errors[name],
      onChangeText: (text) => set({ [name]: text }),
      ref: (input) => void inputs.set(name, input),
    }),
    focus: (name) => inputs.get(name)?.focus(),
    /** Says whether the draft, with any last `changes`, was stored. If not, the first bad field gets the focus. */
    submit({ changes, said, focus = true } = {}) {
      const values = { ...draft, ...changes };
      let fields;
      const stored = changeClub((club) => {
        let changed = club;
        const refusal = refusalOf(() => (changed = command(club, values)));
        // A field's error shows beside it; any other refusal goes on to be a toast.
        fields = refusal?.fields;
        if (refusal && !fields) throw refusal;
        return changed;
      }, said);
      setTried(Boolean(fields));
      if (fields && focus) inputs.get(Object.keys(fields)[0])?.focus();
      if (stored && !fields) setEdits(null);
      return stored && !fields;
    },
  };
}
