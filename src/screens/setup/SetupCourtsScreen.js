import { shownCourts } from '../../club/courtDrafts';
import { expectedIn, hereIn } from '../../club/setupDraft';
import { Screen } from '../../components/layout/Screen';
import { CourtsPage } from '../../components/setup/CourtsPage';
import { Button } from '../../components/ui/Button';
import { Txt } from '../../components/ui/Txt';
import { FORMATS } from '../../engine';
import { clearSetupDraft, useSetupCourts, useSetupDraft } from '../../hooks/session/useSetupDraft';
import { countOf, lineOf } from '../../utils/words';
import { KindOfPlay } from './KindOfPlay';
import { LastTimeCard } from './LastTimeCard';
import { SetupSteps } from './SetupSteps';

export function SetupCourtsScreen({ navigation }) {
  const draft = useSetupDraft();
  const { form, defaults, lastTime } = useSetupCourts(draft);
  const expectedIds = expectedIn(draft);
  const numbers = lineOf([
    `${countOf(hereIn(draft).size, 'player')} on ${countOf(shownCourts(form.draft).length, 'court')}`,
    expectedIds.length && `${expectedIds.length} more expected`,
  ]);

  function start() {
    if (!form.submit()) return;
    clearSetupDraft();
    // Set-up leaves the stack, so Back from the preview goes to the live screen. Rolling play has its line-ups there.
    const routes = [
      navigation.getState().routes[0],
      ...(FORMATS[form.draft.format].courtByCourt ? [] : [{ name: 'Preview' }]),
    ];
    navigation.reset({ index: routes.length - 1, routes });
  }

  return (
    <Screen title="New session" onBack={navigation.goBack} footer={<Button submits title="Continue" onPress={start} />}>
      <CourtsPage form={form} playerIds={[...hereIn(draft), ...expectedIds]}>
        <SetupSteps step={2} />
        <Txt tone="muted">{numbers}</Txt>
        {lastTime && <LastTimeCard session={lastTime} draft={draft} chosen={form.draft} defaults={defaults} />}
        <KindOfPlay form={form} />
      </CourtsPage>
    </Screen>
  );
}
