import { useEffect, useMemo } from 'react';
import { AccessibilityInfo, AppState } from 'react-native';
import { alarmsOf } from '../../club/alarms';
import { activeSessionOf } from '../../club/lookups';
import { useAlarmState } from '../../context/AlarmContext';
import { useClub } from '../../context/ClubContext';
import { canRingNow, silence } from '../../services/alarm/ringer';
import { onTick } from '../../services/platform/ticker';
import { useClockWatch } from '../club/useClockWatch';
import { useScreenOn } from './useScreenOn';

/** Keeps the alarms in step with the active session and the clock, and the screen on while a timer runs. */
export function useAlarms() {
  const { follow, tick, refresh, setAsking, running, timeUp } = useAlarmState((state) => state);
  const session = useClub(activeSessionOf);
  const sound = useClub((club) => club.settings.timerSound);
  const mayAsk = useClub((club) => !club.settings.alarmAsked) && Boolean(session);
  // Compared as text, so that a change that touches no timer, such as a score, does not reach the phone.
  const alarms = useMemo(() => JSON.stringify(alarmsOf(session)), [session]);

  useEffect(() => {
    follow(JSON.parse(alarms), { sound });
  }, [follow, alarms, sound]);

  useEffect(() => (running ? onTick(tick) : undefined), [running, tick]);

  useEffect(() => {
    const change = AppState.addEventListener('change', (state) => {
      if (state === 'active') refresh();
      else if (!canRingNow()) silence();
    });
    return () => {
      change.remove();
      silence();
    };
  }, [refresh]);

  // The question comes up with the first timer, and a pause does not take it away again.
  useEffect(() => {
    if (running || !mayAsk) setAsking(mayAsk);
  }, [running, mayAsk, setAsking]);

  useEffect(() => {
    if (timeUp) AccessibilityInfo.announceForAccessibility(timeUp);
  }, [timeUp]);

  useClockWatch(running);
  useScreenOn(running);
}
