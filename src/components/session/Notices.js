import { useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useTheme } from '../../context/ThemeContext';
import { RADIUS, SPACE } from '../../styles/theme';
import { Banner } from '../ui/Banner';
import { Button } from '../ui/Button';
import { Icon } from '../ui/Icon';
import { Touch } from '../ui/Touch';
import { Txt } from '../ui/Txt';

// An action with a title up to this long has room on the line, and is not folded away.
const SHORT_TITLE = 16;

function Folded({ notices: [{ tone, text, action }, ...others] }) {
  const { colors } = useTheme();
  const [open, setOpen] = useState(false);
  const isOnLine = action?.title.length <= SHORT_TITLE;
  return (
    <View role="status" style={[styles.frame, { backgroundColor: colors[`${tone}Fill`] }]}>
      <View style={styles.top}>
        <Touch aria-expanded={open} style={styles.line} onPress={() => setOpen(!open)}>
          <Icon name={tone} tone={tone} />
          <Txt kind="smallLabel" tone={tone} numberOfLines={open ? undefined : 1} style={styles.words}>
            {text}
          </Txt>
          {!open && others.length > 0 && (
            <Txt kind="smallLabel" tone={tone} style={styles.count}>{`+${others.length}`}</Txt>
          )}
          <Icon name={open ? 'collapse' : 'expand'} tone={tone} />
        </Touch>
        {isOnLine && <Button small submits variant="ghost" {...action} />}
      </View>
      {open && (others.length > 0 || (action && !isOnLine)) && (
        <ScrollView nestedScrollEnabled tabIndex={0} style={styles.rest}>
          {action && !isOnLine && <Button small variant="ghost" style={styles.action} {...action} />}
          {others.map(({ key, ...notice }) => (
            <Banner key={key} {...notice} />
          ))}
        </ScrollView>
      )}
    </View>
  );
}

/** One line, the first of the `notices`, until it is opened. Each is { key, tone, text, action }. */
export function Notices({ notices }) {
  return notices.length > 0 && <Folded notices={notices} />;
}

const styles = StyleSheet.create({
  frame: { borderRadius: RADIUS.tile, overflow: 'hidden' },
  top: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', justifyContent: 'flex-end' },
  line: {
    flexGrow: 1,
    flexBasis: 180,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.sm,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.sm,
  },
  words: { flex: 1 },
  count: { flexShrink: 0 },
  rest: { maxHeight: 260 },
  action: { marginHorizontal: SPACE.md, marginBottom: SPACE.md },
});
