import { useRef } from 'react';
import { Page } from '../layout/Page';
import { GameLengthField } from '../session/GameLengthField';
import { Card } from '../ui/Card';
import { CourtsEditor } from './CourtsEditor';
import { Preferences } from './Preferences';
import { SessionSwitch } from './SessionSwitch';

/** The fields of club/courtsForm for tonight's `playerIds`, under any children. */
export function CourtsPage({ form, playerIds, underWay, children }) {
  const page = useRef(null);
  return (
    <Page ref={page}>
      {children}
      <CourtsEditor form={form} />
      <Card>
        <SessionSwitch form={form} name="timed" detail="A clock for each game, and an alarm when time is up.">
          <GameLengthField
            label="Game length in minutes"
            {...form.field('gameMinutes')}
            onChangeText={(gameMinutes) => form.set({ gameMinutes })}
            hint={underWay && 'It applies to the games in play too.'}
          />
        </SessionSwitch>
        <SessionSwitch form={form} name="scoring" detail="Each game can be given a score." />
      </Card>
      <Preferences form={form} playerIds={playerIds} scrollTo={(y) => page.current.scrollTo({ y, animated: false })} />
    </Page>
  );
}
