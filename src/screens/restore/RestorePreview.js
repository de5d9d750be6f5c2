import { useNavigation } from '@react-navigation/native';
import { Screen } from '../../components/layout/Screen';
import { Banner } from '../../components/ui/Banner';
import { Button } from '../../components/ui/Button';
import { ProgressBar } from '../../components/ui/ProgressBar';
import { NOT_RESTORED, useRestore } from '../../hooks/data/useRestore';
import { useAsk } from '../../hooks/ui/useAsk';
import { useLatest } from '../../hooks/ui/useLatest';
import { JoinDetails } from './JoinDetails';
import { clashText, replaceQuestion } from './wording';

/** What must be settled before the join can be stored. */
function Obstacle({ refusal, clash, names }) {
  const navigation = useNavigation();
  if (refusal) return <Banner tone="warning" role="alert" text={`The two clubs do not fit together. ${refusal}`} />;
  const { id, kind, name } = clash;
  const action = { title: 'Rename', onPress: () => navigation.navigate('NamesakeDialog', { id, kind, name, names }) };
  return <Banner tone="warning" role="alert" text={clashText(clash)} action={action} />;
}

/** What joining a sound backup would do, and the button that does it. */
export function RestorePreview({ backup, join: { joined, isEmpty, progress: joining }, choices, ...shell }) {
  const ask = useAsk();
  const { progress, failed, join, replace } = useRestore();
  const { notes, refusal } = joined;
  const clash = notes.find(({ clashes }) => clashes);
  const isBusy = progress !== null || joining !== null;
  const askToReplace = useLatest(() => isBusy || ask(replaceQuestion(notes), () => replace(backup)));

  const footer = (
    <>
      {(refusal || clash) && <Obstacle refusal={refusal} clash={clash} names={choices.names} />}
      {failed && <Banner tone="danger" role="alert" text={NOT_RESTORED} />}
      <ProgressBar label={progress === null ? 'Comparing' : 'Restoring'} progress={progress ?? joining} />
      <Button
        icon="restore"
        title="Restore"
        disabled={isBusy || Boolean(refusal || clash)}
        onPress={() => join(joined)}
      />
    </>
  );

  return (
    <Screen {...shell} footer={footer}>
      <JoinDetails backup={backup} notes={notes} {...choices} onReplace={!isEmpty && askToReplace} />
    </Screen>
  );
}
