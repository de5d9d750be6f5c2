import { useNavigation } from '@react-navigation/native';
import { Banner } from '../../components/ui/Banner';
import { Button } from '../../components/ui/Button';
import { Card } from '../../components/ui/Card';
import { SwitchRow } from '../../components/ui/SwitchRow';
import { Txt } from '../../components/ui/Txt';
import { COLUMN_LABELS } from '../../roster';
import { countOf, formatNumber } from '../../utils/words';

function ColumnsCard({ columns: { fields, headings }, onChange }) {
  const readings = Object.entries(COLUMN_LABELS).flatMap(([field, label]) => {
    const sources = headings.filter((_, column) => fields[column] === field);
    return sources.length ? `${label} from “${sources.join('”, “')}”` : [];
  });
  return (
    <Card gap="sm">
      <Txt kind="small" tone="muted">
        {readings.join(' · ')}
      </Txt>
      <Button small variant="ghost" title="Change columns" onPress={onChange} />
    </Card>
  );
}

function countsOf({ rows, ticked, isTicked }) {
  const count = (status) => formatNumber(ticked.filter((row) => row.status === status).length);
  const errors = rows.filter(({ status, aside }) => status === 'error' && !aside).length;
  const unticked = rows.filter((row) => row.status !== 'error' && !row.aside && !isTicked(row)).length;
  const counts = `${count('new')} new, ${count('matched')} matched, ${countOf(errors, 'error')}`;
  return unticked ? `${counts}, ${formatNumber(unticked)} unticked` : counts;
}

/** What Confirm would do, and the choices that concern many rows. Each choice is kept in the route's params. */
export function ImportNotices({ plan, source, onChooseColumns }) {
  const { setParams } = useNavigation();
  const roundable = plan.rows.filter((row) => row.roundable).length;
  const hasOffers = plan.rows.some(({ withheld }) => withheld?.some(({ cause }) => cause === 'offered'));

  return (
    <>
      <Txt kind="heading" level={2}>
        {countsOf(plan)}
      </Txt>
      {plan.columns && <ColumnsCard columns={plan.columns} onChange={onChooseColumns} />}
      {roundable > 0 && (
        <Banner
          tone="warning"
          text={`${countOf(roundable, 'rating')} ${roundable === 1 ? 'is' : 'are'} not in steps of 0.1.`}
          action={{ title: 'Round to the nearest 0.1', onPress: () => setParams({ roundRatings: true }) }}
        />
      )}
      {(hasOffers || source.replaceStored) && (
        <SwitchRow
          label="Let this list set members’ ratings and replace their contact details"
          value={Boolean(source.replaceStored)}
          onChange={(replaceStored) => setParams({ replaceStored })}
        />
      )}
    </>
  );
}
