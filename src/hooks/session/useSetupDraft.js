import { useEffect } from 'react';
import { create } from 'zustand';
import { defaultForm } from '../../club/courtsForm';
import {
  beginFromDraft,
  BLANK_DRAFT,
  editChoices,
  expectedIn,
  hasAnyone,
  hereIn,
  isFromToday,
  leadingGroupId,
  repeatedId,
  takeUpDraft,
} from '../../club/setupDraft';
import { useClub, useClubState, useClubStore } from '../../context/ClubContext';
import { useToast, useToastState } from '../../context/ToastContext';
import { newId } from '../../services/platform/ids';
import { asSavedDraft } from '../../services/storage/shapes/setupDraft';
import { toIso } from '../../utils/instants';
import { useLastSession, usePastSession } from '../club/useHistory';
import { useStoredFact } from '../club/useStoredFact';
import { useForm } from '../ui/useForm';

// Outside the two set-up screens, so that going back and forth between them loses nothing.
export const useSetupDraft = create(() => BLANK_DRAFT);

/** Applies one of the changes in club/setupDraft. */
export const changeDraft = (change, ...args) => useSetupDraft.setState((draft) => change(draft, ...args));

export const clearSetupDraft = () => useSetupDraft.setState(BLANK_DRAFT);

/** Saves each change to the draft, for as long as the caller is mounted. */
export function useSavingDraft() {
  const storage = useClubState((state) => state.storage);
  useEffect(() => {
    const save = (draft) =>
      storage.setupDraft.write(hasAnyone(draft) ? { ...draft, savedAt: toIso(Date.now()) } : null);
    return useSetupDraft.subscribe(save);
  }, [storage]);
}

/** An earlier day's is removed, since it may hold remarks about people. */
async function readTodaysDraft(storage) {
  const saved = asSavedDraft(await storage.setupDraft.read());
  if (!saved || isFromToday(saved, Date.now())) return saved;
  storage.setupDraft.write(null);
  return null;
}

/** Whether a set-up `exists` that was cut short today. `takeUp()` makes that the draft, or else a blank one. */
export function useUnfinishedSetup() {
  const store = useClubStore();
  const [saved] = useStoredFact(readTodaysDraft);
  return {
    exists: Boolean(saved),
    takeUp: () => useSetupDraft.setState(saved ? takeUpDraft(saved, store.getState().club, Date.now()) : BLANK_DRAFT),
  };
}

/** Returns takeOff(said, change, ...args), for a change that may drop many ticks: it is said, and can be undone. */
export function useTakeOff() {
  const toast = useToast();
  const withdraw = useToastState((state) => state.withdraw);
  return (said, change, ...args) => {
    const before = useSetupDraft.getState();
    changeDraft(change, ...args);
    toast(said, { action: { label: 'Undo', run: () => useSetupDraft.setState(before) } });
    // It would take any later choice with it.
    const stopWatching = useSetupDraft.subscribe(() => {
      stopWatching();
      withdraw(said);
    });
  };
}

/** The Courts step: its form, whose `submit` starts the session, the `defaults`, and the session to offer as `lastTime`. */
export function useSetupCourts(draft) {
  const settings = useClub((club) => club.settings);
  const lastOfGroup = useLastSession(leadingGroupId(draft));
  const lastTime = usePastSession(repeatedId(draft)).session ?? lastOfGroup;
  const defaults = defaultForm(hereIn(draft).size + expectedIn(draft).length, settings);
  const form = useForm({ ...defaults, ...draft.edits }, (club, values) =>
    beginFromDraft(club, { draft, form: values, lastTime }, { id: newId(), now: Date.now() }),
  );
  // The edits are kept in the draft, which outlives this screen.
  return { form: { ...form, set: (changes) => changeDraft(editChoices, changes) }, defaults, lastTime };
}
