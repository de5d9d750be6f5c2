import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { Page } from '../../components/layout/Page';
import { Screen } from '../../components/layout/Screen';
import { Button } from '../../components/ui/Button';
import { Field } from '../../components/ui/Field';
import { Txt } from '../../components/ui/Txt';
import { useDiscardGuard } from '../../hooks/ui/useDiscardGuard';

const TALL = { flex: 1, height: 220 };

/**
 * With no params the list goes to the roster. With `tonight: 'session'` its players also join the active session, and
 * with `tonight: 'setup'` they go back to the route named in `returnTo`, as `pasted`: [{ playerId, remark }].
 */
export function PasteScreen({ navigation, route: { params } }) {
  const [text, setText] = useState('');
  // A finished import closes this screen from above, and that loses nothing.
  const focused = useIsFocused();
  const isBlank = !text.trim();
  useDiscardGuard(!isBlank && focused);
  const preview = () => navigation.navigate('Import', { ...params, text, pasted: true });

  return (
    <Screen
      title={params?.tonight ? 'Paste tonight’s list' : 'Paste a list'}
      onBack={navigation.goBack}
      footer={<Button title="Preview" disabled={isBlank} onPress={preview} />}
    >
      <Page>
        <Txt tone="muted">
          Paste a whole message from a chat or an e-mail, or cells from a spreadsheet. There is no need to tidy it.
        </Txt>
        <Field
          label="Names"
          multiline
          autoFocus
          placeholder={'1. Ada Quill 3.5\n2. Bo Tran'}
          style={TALL}
          value={text}
          onChangeText={setText}
        />
      </Page>
    </Screen>
  );
}
