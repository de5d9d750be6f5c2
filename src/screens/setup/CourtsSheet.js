import { useState } from 'react';
import { formOf, sameChoices, saveCourtsForm } from '../../club/courtsForm';
import { activeSessionOf } from '../../club/lookups';
import { changesLine } from '../../club/setupWording';
import { Sheet } from '../../components/layout/Sheet';
import { withSession } from '../../components/session/withSession';
import { CourtsPage } from '../../components/setup/CourtsPage';
import { Button } from '../../components/ui/Button';
import { attendanceOf } from '../../engine';
import { useDiscardGuard } from '../../hooks/ui/useDiscardGuard';
import { useForm } from '../../hooks/ui/useForm';
import { newId } from '../../services/platform/ids';

export const CourtsSheet = withSession(function Courts({ session }) {
  const [idStem] = useState(newId);
  const stored = formOf(session, idStem);
  const form = useForm(stored, saveCourtsForm);
  const leave = useDiscardGuard(!sameChoices(form.draft, stored));
  const { activeIds, pausedIds, expectedIds } = attendanceOf(session);
  const save = () => form.submit({ said: (club) => changesLine(session, activeSessionOf(club)) }) && leave();

  return (
    <Sheet title="Courts" footer={<Button submits title="Save courts" onPress={save} />}>
      <CourtsPage underWay form={form} playerIds={[...activeIds, ...pausedIds, ...expectedIds]} />
    </Sheet>
  );
});
