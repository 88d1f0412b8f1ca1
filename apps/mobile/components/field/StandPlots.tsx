import { faCalculator } from '@fortawesome/free-solid-svg-icons/faCalculator';
import { faCircleDot } from '@fortawesome/free-solid-svg-icons/faCircleDot';
import { useNavigation } from '@react-navigation/native';
import { meanOfPlots, plotResult } from '@tallmo/domain/field/plots';
import { newestFirst } from '@tallmo/domain/lists';
import type { Stand } from '@tallmo/domain/records/stand';
import { Button } from '@/components/kit/Button';
import { Card, CardLine } from '@/components/kit/Card';
import { Row } from '@/components/kit/Row';
import { useAction } from '@/components/kit/useAction';
import { UnsentMark } from '@/components/sync/UnsentMark';
import { dotted, formatCount, formatDay } from '@/helpers/format';
import { saveAsApplied } from '@/stores/field/plots';
import { useMayWrite, useStandRecords } from '@/stores/plan';
import { applyResult } from './applyResult';
import { resultWords } from './plotWords';

export function StandPlots({ stand }: { stand: Stand }) {
  const { navigate } = useNavigation();
  const plots = useStandRecords('samplePlot', stand.id);
  const mayApply = useMayWrite('stand');
  const applyMean = useAction(() =>
    applyResult(stand.id, meanOfPlots(plots), (standEdit) => saveAsApplied(plots, standEdit)),
  );
  if (plots.length === 0) return null;

  const oldestFirst = newestFirst(plots).reverse();
  return (
    <Card rows title="Sample plots">
      {oldestFirst.map((plot, index) => (
        <Row
          key={plot.id}
          icon={faCircleDot}
          label={dotted(
            `Plot ${index + 1}`,
            formatDay(plot.createdAt),
            plot.appliedToStand && 'applied',
          )}
          detail={resultWords(plotResult(plot))}
          onPress={() => navigate('SamplePlot', { plotId: plot.id })}
        >
          <UnsentMark id={plot.id} />
        </Row>
      ))}
      {plots.length > 1 && (
        <Row
          icon={faCalculator}
          label={`Mean of ${formatCount(plots.length, 'plot')}`}
          detail={resultWords(meanOfPlots(plots))}
        />
      )}
      {plots.length > 1 && mayApply && (
        <CardLine>
          <Button small kind="secondary" label="Apply mean to stand" onPress={applyMean.run} />
        </CardLine>
      )}
    </Card>
  );
}
