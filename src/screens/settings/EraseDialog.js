import { useState } from 'react';
import { Dialog } from '../../components/layout/Dialog';
import { Banner } from '../../components/ui/Banner';
import { Field } from '../../components/ui/Field';
import { ProgressBar } from '../../components/ui/ProgressBar';
import { useClubState } from '../../context/ClubContext';
import { useToast } from '../../context/ToastContext';
import { useJob } from '../../hooks/ui/useJob';

const WORD = 'ERASE';
const STILL_THERE = 'Could not erase everything. Your data, or part of it, is still on this device.';

export function EraseDialog() {
  const eraseAll = useClubState((state) => state.eraseAll);
  const toast = useToast();
  const [typed, setTyped] = useState('');
  const [failed, setFailed] = useState(false);
  const [progress, run] = useJob(STILL_THERE);

  async function erase(onProgress) {
    setFailed(false);
    // Every screen starts afresh after an erase, and this one closes with them.
    if (await eraseAll(onProgress)) toast('All data was erased');
    else setFailed(true);
  }

  return (
    <Dialog
      danger
      icon="delete"
      title="Erase all data?"
      text="Every player, group, session and setting is deleted for good."
      confirm="Erase"
      disabled={progress !== null || typed.trim().toUpperCase() !== WORD}
      onConfirm={() => run(erase)}
    >
      <Field label={`Type ${WORD} to confirm`} autoCapitalize="characters" value={typed} onChangeText={setTyped} />
      <ProgressBar label="Erasing" progress={progress} />
      {failed && <Banner tone="danger" role="alert" text={STILL_THERE} />}
    </Dialog>
  );
}
