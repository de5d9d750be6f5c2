import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../styles/theme';
import { Seat } from './Seat';

/** A bench. `seating` is from useSeating, `noteOf` may say more of each player, and `kind` is the names' type. */
export function Seats({ ids, seating, noteOf, kind, style }) {
  return (
    <View style={[styles.seats, style]}>
      {ids.map((id, place) => (
        <Seat key={place} kind={kind} {...seating.seatOf(id, noteOf?.(id))} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({ seats: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.xs } });
