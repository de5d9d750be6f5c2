import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { SPACE } from '../../styles/theme';
import { Icon } from './Icon';
import { Stack } from './Stack';
import { Touch } from './Touch';
import { Txt } from './Txt';

/** A part of the form that few need. Until it is opened, only its title and `value` are in the page. */
export function FoldedRow({ title, value, hint, children }) {
  const [open, setOpen] = useState(false);
  return (
    <>
      <Touch aria-expanded={open} style={styles.row} onPress={() => setOpen(!open)}>
        <Txt kind="label" style={styles.title}>
          {title}
        </Txt>
        {value && <Txt tone="muted">{value}</Txt>}
        <Icon name={open ? 'collapse' : 'expand'} tone="muted" />
      </Touch>
      {open && (
        <Stack gap="sm" style={styles.inside}>
          <Txt kind="small" tone="muted">
            {hint}
          </Txt>
          {children}
        </Stack>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.sm },
  title: { flexGrow: 1 },
  inside: { paddingBottom: SPACE.sm },
});
