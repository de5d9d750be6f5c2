import { StyleSheet } from 'react-native';
import { SPACE } from '../../styles/theme';
import { PlainView } from '../ui/Plain';
import { Seat } from './Seat';

/** A bench. `seating` is from useSeating, `noteOf` may say more of each player, and `kind` is the names' type. */
export function Seats({ ids, seating, noteOf, kind, style }) {
  return (
    <PlainView style={[styles.seats, style]}>
      {ids.map((id, place) => (
        <Seat key={place} kind={kind} {...seating.seatOf(id, noteOf?.(id))} />
      ))}
    </PlainView>
  );
}

const styles = StyleSheet.create({ seats: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.xs } });
