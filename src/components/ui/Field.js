import { TextInput, View } from 'react-native';
import { themedStyles, useTheme } from '../../context/ThemeContext';
import { RADIUS, SPACE } from '../../styles/theme';
import { IconButton } from './Button';
import { Icon } from './Icon';
import { Row, Stack } from './Stack';
import { Txt } from './Txt';
import { useTypeOver } from './useTypeOver';

const NUMBER_PADS = ['numeric', 'decimal', 'tel'];

export function Input({ invalid, selectOnFocus, style, ...props }) {
  const styles = useStyles();
  const { colors, mode } = useTheme();
  const inputProps = useTypeOver(props, selectOnFocus);
  return (
    <TextInput
      aria-invalid={Boolean(invalid)}
      autoComplete="off"
      autoCorrect={false}
      keyboardAppearance={mode}
      // An iPhone's number pads have no key that closes them, unless one is named.
      enterKeyHint={NUMBER_PADS.includes(props.inputMode) ? 'done' : undefined}
      placeholderTextColor={colors.muted}
      // iOS brings a field above the keyboard only if it does not scroll by itself, so one with no set height grows.
      scrollEnabled={props.multiline && Boolean(style?.height)}
      style={[styles.input, props.multiline && styles.multiline, invalid && styles.invalid, style]}
      {...inputProps}
    />
  );
}

/** A labelled input with its error beside it. `name` is what it is called aloud, if that differs from the label. */
export function Field({ label, name = label, error, hint, before, after, frameStyle, ...props }) {
  const styles = useStyles();
  return (
    <Stack gap="xs" style={frameStyle}>
      <Txt kind="smallLabel" tone="muted" unspoken>
        {label}
      </Txt>
      <Row>
        {before}
        <Input aria-label={name} invalid={error} style={styles.fill} {...props} />
        {after}
      </Row>
      {error || hint ? (
        <Txt kind="small" tone={error ? 'danger' : 'muted'} role={error ? 'alert' : undefined}>
          {error || hint}
        </Txt>
      ) : null}
    </Stack>
  );
}

/** A number that can be typed or stepped. `step` turns -1 or 1 into the new text. */
export function StepperField({ label, step, onChangeText, onStepped = onChangeText, after, ...props }) {
  const subject = label.toLowerCase();
  const onStep = (by) => onStepped(step(by));
  return (
    <Field
      label={label}
      inputMode="numeric"
      selectOnFocus
      onChangeText={onChangeText}
      before={<IconButton filled icon="minus" tone="text" label={`Decrease ${subject}`} onPress={() => onStep(-1)} />}
      after={
        <>
          <IconButton filled icon="add" tone="text" label={`Increase ${subject}`} onPress={() => onStep(1)} />
          {after}
        </>
      }
      {...props}
    />
  );
}

export function SearchBox({ placeholder, value, onChangeText, ...props }) {
  const styles = useStyles();
  return (
    <View style={styles.search}>
      <Input
        role="searchbox"
        aria-label="Search players"
        placeholder={placeholder}
        autoCapitalize="words"
        enterKeyHint="search"
        style={styles.searchInput}
        value={value}
        onChangeText={onChangeText}
        {...props}
      />
      <View style={styles.searchIcon}>
        <Icon name="search" tone="muted" />
      </View>
      {value ? (
        <View style={styles.clear}>
          <IconButton icon="close" label="Clear search" onPress={() => onChangeText('')} />
        </View>
      ) : null}
    </View>
  );
}

const useStyles = themedStyles(({ colors, type }) => ({
  input: {
    ...type.body,
    minWidth: 0,
    minHeight: 46,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.sm,
    borderRadius: RADIUS.control,
    borderWidth: 1,
    borderColor: colors.outline,
    backgroundColor: colors.input,
    color: colors.text,
  },
  fill: { flex: 1 },
  multiline: { minHeight: 96, textAlignVertical: 'top' },
  invalid: { borderColor: colors.danger },
  search: { flex: 1, justifyContent: 'center' },
  searchInput: { paddingLeft: 38, paddingRight: 44 },
  searchIcon: { position: 'absolute', left: SPACE.md, pointerEvents: 'none' },
  clear: { position: 'absolute', right: 0 },
}));
