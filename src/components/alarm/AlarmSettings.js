import { TEST_RING_MS } from '../../config/alarm';
import { useAlarmState } from '../../context/AlarmContext';
import { useClub } from '../../context/ClubContext';
import { useToast } from '../../context/ToastContext';
import { ring } from '../../services/alarm/ringer';
import { Banner } from '../ui/Banner';
import { Button } from '../ui/Button';
import { Txt } from '../ui/Txt';
import { MISSING } from './wording';

const READY = { notice: 'The alarm also rings on a locked phone, unless that is muted or set to Do Not Disturb.' };

export function AlarmSettings() {
  const sound = useClub((club) => club.settings.timerSound);
  const { notice, fix } = useAlarmState((state) => MISSING[state.missing] ?? READY);
  const allow = useAlarmState((state) => state.allow);
  const toast = useToast();
  function test() {
    ring({ sound, forMs: TEST_RING_MS });
    toast(
      sound
        ? 'This is the alarm. If you hear nothing, turn up the volume'
        : 'With the sound off, the alarm only vibrates',
    );
  }
  return (
    <>
      <Button variant="ghost" icon="alarm" title="Test alarm" onPress={test} />
      {fix ? (
        <Banner tone="warning" text={notice} action={{ title: fix, onPress: allow }} />
      ) : (
        <Txt kind="small" tone="muted">
          {notice}
        </Txt>
      )}
    </>
  );
}
