import { StyleSheet } from 'react-native';
import { useTheme } from '../../context/ThemeContext';
import { RADIUS, SPACE } from '../../styles/theme';
import { Button } from './Button';
import { Icon } from './Icon';
import { Row, Stack } from './Stack';
import { Txt } from './Txt';

/** A notice in the page. `action` is { title, onPress }, and children are any other answers. */
export function Banner({ tone = 'info', text, large, action, children, ...props }) {
  const { colors } = useTheme();
  return (
    <Stack gap="sm" style={[styles.banner, { backgroundColor: colors[`${tone}Fill`] }]} {...props}>
      <Row>
        <Icon name={tone} tone={tone} />
        <Txt kind={large ? 'heading' : 'smallLabel'} tone={tone}>
          {text}
        </Txt>
      </Row>
      {action ? <Button small variant="ghost" {...action} /> : null}
      {children}
    </Stack>
  );
}

const styles = StyleSheet.create({ banner: { padding: SPACE.md, borderRadius: RADIUS.tile } });
