import { Chip } from '../../components/ui/Pills';
import { Row } from '../../components/ui/Stack';

/** Answers to "who is this?": members' `names`, and `newNames` for somebody who is not on the roster. */
export function Suggestions({ names, newNames = [], onChoose, style }) {
  return (
    <Row wrap style={style}>
      {names.map((name) => (
        <Chip key={name} submits text={`This is ${name}`} onPress={() => onChoose(name)} />
      ))}
      {newNames.map((name) => (
        <Chip key={name} submits text={`New: ${name}`} onPress={() => onChoose(name)} />
      ))}
    </Row>
  );
}
