import { answerAlarms } from '../../club/alarms';
import { changeSettings } from '../../club/settings';
import { useAlarmState } from '../../context/AlarmContext';
import { themedStyles } from '../../context/ThemeContext';
import { useClubChange } from '../../hooks/club/useClubChange';
import { useAwaitsFirstTap } from '../../hooks/device/useAwaitsFirstTap';
import { useSessionChange } from '../../hooks/session/useSession';
import { SPACE, TOUCH } from '../../styles/theme';
import { Button } from '../ui/Button';
import { Icon } from '../ui/Icon';
import { Row } from '../ui/Stack';
import { Txt } from '../ui/Txt';
import { MISSING } from './wording';

const OK = { minWidth: 56 };

// A line must not break inside "Court 2".
const keepNumbersAttached = (text) => text.replace(/ (?=\d)/g, '\u00a0');

function Strip({ tone, kind = 'smallLabel', text, children }) {
  const styles = useStyles();
  return (
    <Row wrap role="alert" style={[styles.strip, styles[tone]]}>
      <Row style={styles.words}>
        <Icon name="alarm" tone={tone} size={24} />
        <Txt kind={kind} tone={tone}>
          {text}
        </Txt>
      </Row>
      {children}
    </Row>
  );
}

function Question({ missing }) {
  const allow = useAlarmState((state) => state.allow);
  const changeClub = useClubChange();
  const stopAsking = () => changeClub((club) => changeSettings(club, { alarmAsked: true }));
  async function onAllow() {
    const next = await allow();
    // Android's leave for exact alarms is the second half of the question.
    if (next !== 'exactAlarms' || next === missing) stopAsking();
  }
  return (
    <Strip tone="info" text={MISSING[missing].question}>
      <Row wrap>
        <Button small variant="ghost" title="Not now" onPress={stopAsking} />
        <Button small title="Allow" onPress={onAllow} />
      </Row>
    </Strip>
  );
}

/** What the alarm has to say: that time is up, that a browser has muted it, or what it needs to ask for. */
export function useAlarmSign() {
  const timeUp = useAlarmState((state) => state.timeUp);
  const askedFor = useAlarmState((state) => state.asking && MISSING[state.missing]?.question && state.missing);
  const untouched = useAwaitsFirstTap();
  const muted = useAlarmState((state) => untouched && state.running);
  return { timeUp, muted, askedFor };
}

/** The touch that silences the alarm leaves the sign up, so nothing moves under that finger. */
export function AlarmSign({ timeUp, muted, askedFor }) {
  const change = useSessionChange();
  if (timeUp) {
    return (
      <Strip tone="warning" kind="heading" text={keepNumbersAttached(timeUp)}>
        <Button small variant="ghost" title="OK" style={OK} onPress={() => change(answerAlarms)} />
      </Strip>
    );
  }
  if (muted) return <Strip tone="warning" kind="label" text="Tap to turn the alarm back on" />;
  return <Question missing={askedFor} />;
}

const useStyles = themedStyles(({ colors, textWidth }) => ({
  strip: { justifyContent: 'flex-end', minHeight: TOUCH + 6, paddingHorizontal: SPACE.lg, paddingVertical: 3 },
  warning: { backgroundColor: colors.warningFill },
  info: { backgroundColor: colors.infoFill },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: textWidth(200) },
}));
