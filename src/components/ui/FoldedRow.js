import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { SPACE } from '../../styles/theme';
import { Icon } from './Icon';
import { Row, Stack } from './Stack';
import { Touch } from './Touch';
import { Txt } from './Txt';

/** A part of the form that few need. Until it is opened, only its title and `value` are in the page. */
export function FoldedRow({ title, value, hint, onOpen, children }) {
  const [open, setOpen] = useState(false);

  function toggle() {
    if (!open) onOpen?.();
    setOpen(!open);
  }

  return (
    <>
      <Touch aria-expanded={open} style={styles.row} onPress={toggle}>
        <Row wrap fill style={styles.words}>
          <Txt kind="label">{title}</Txt>
          {value ? <Txt tone="muted">{value}</Txt> : null}
        </Row>
        <Icon name={open ? 'collapse' : 'expand'} tone="muted" />
      </Touch>
      {open && (
        <Stack style={styles.inside}>
          {hint && (
            <Txt kind="small" tone="muted">
              {hint}
            </Txt>
          )}
          {children}
        </Stack>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.sm },
  words: { justifyContent: 'space-between', rowGap: 0 },
  inside: { paddingBottom: SPACE.sm },
});
