import { faCalculator } from '@fortawesome/free-solid-svg-icons/faCalculator';
import { faCircleDot } from '@fortawesome/free-solid-svg-icons/faCircleDot';
import { useNavigation } from '@react-navigation/native';
import {
  meanOfPlots,
  plotResult,
  plotsOfSeason,
  type PlotResult,
} from '@tallmo/domain/field/plots';
import { formatMix, formatNumber, formatQuantity } from '@tallmo/domain/figures';
import { seasonOf } from '@tallmo/domain/growth';
import { t } from '@tallmo/domain/language';
import { newestFirst } from '@tallmo/domain/lists';
import type { Stand } from '@tallmo/domain/records/stand';
import { Button } from '@/components/kit/Button';
import { Card, CardLine } from '@/components/kit/Card';
import { Row } from '@/components/kit/Row';
import { useAction } from '@/components/kit/useAction';
import { UnsentMark } from '@/components/sync/UnsentMark';
import { dotted, formatDay } from '@/helpers/format';
import { useMayWrite, useStandRecords } from '@/stores/plan';
import { replica } from '@/stores/replica';
import { markApplied, offerToApply } from './savePlot';

export const resultFigures = ({ basalAreaM2Ha, volumeM3Ha }: PlotResult) => [
  { label: t('Basal area'), value: `${formatNumber(basalAreaM2Ha, 1)} m²/ha` },
  { label: t('Volume'), value: formatQuantity(volumeM3Ha, t('m³/ha')) },
];

/** "31.4 m²/ha · 283 m³/ha · 0/100/0" */
const resultWords = (result: PlotResult) =>
  dotted(...resultFigures(result).map(({ value }) => value), formatMix(result.species));

export function StandPlots({ stand }: { stand: Stand }) {
  const { navigate } = useNavigation();
  const plots = useStandRecords('samplePlot', stand.id);
  const mayApply = useMayWrite('stand');
  const oldestFirst = newestFirst(plots).reverse();
  const season = seasonOf(oldestFirst.at(-1)?.createdAt);
  const latest = plotsOfSeason(plots, season);
  const applyMean = useAction(() =>
    offerToApply({
      standId: stand.id,
      plots: latest,
      season,
      save: (standEdit, label) =>
        replica().save([standEdit, ...markApplied(latest, latest)], label),
    }),
  );
  if (plots.length === 0) return null;

  return (
    <Card rows title={t('Sample plots')}>
      {oldestFirst.map((plot, index) => (
        <Row
          key={plot.id}
          icon={faCircleDot}
          label={dotted(
            t('Plot {{number}}', { number: index + 1 }),
            formatDay(plot.createdAt),
            plot.appliedToStand && t('applied'),
          )}
          detail={resultWords(plotResult(plot))}
          onPress={() => navigate('SamplePlot', { plotId: plot.id })}
        >
          <UnsentMark id={plot.id} />
        </Row>
      ))}
      {latest.length > 1 && (
        <Row
          icon={faCalculator}
          label={
            latest.length < plots.length
              ? t('Mean of the latest {{count}} plots', { count: latest.length })
              : t('Mean of {{count}} plots', { count: latest.length })
          }
          detail={resultWords(meanOfPlots(latest))}
        />
      )}
      {latest.length > 1 && mayApply && (
        <CardLine>
          <Button small kind="secondary" label={t('Apply mean to stand')} onPress={applyMean.run} />
        </CardLine>
      )}
    </Card>
  );
}
