import { useState } from 'react';
import { formOf, sameChoices, saveCourtsForm } from '../../club/courtsForm';
import { Sheet } from '../../components/layout/Sheet';
import { withSession } from '../../components/session/withSession';
import { CourtsPage } from '../../components/setup/CourtsPage';
import { eveningLine } from '../../components/setup/wording';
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
  const save = () => form.submit({ said: `Changed to ${eveningLine(form.draft)}` }) && leave();

  return (
    <Sheet title="Courts" footer={<Button submits title="Save courts" onPress={save} />}>
      <CourtsPage underWay form={form} playerIds={[...activeIds, ...pausedIds, ...expectedIds]} />
    </Sheet>
  );
});
