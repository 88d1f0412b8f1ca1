import { faMap } from '@fortawesome/free-solid-svg-icons/faMap';
import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import { overlapWords, withdrawalWords } from '@tallmo/domain/authority/protection';
import { t } from '@tallmo/domain/language';
import { CheckAgain, Footnote } from '@/components/authority/AuthorityToggles';
import { HatchSwatch } from '@/components/authority/HatchSwatch';
import { OwnStandButton } from '@/components/boundary/ShapeActions';
import { Button } from '@/components/kit/Button';
import { Card, CardLine } from '@/components/kit/Card';
import type { ScreenProps } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { Row } from '@/components/kit/Row';
import { EmptyState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { showStand } from '@/components/map/showOnMap';
import {
  catalogueCaveat,
  clearWords,
  layerNames,
  overlapDetail,
  whyUnchecked,
  WITHDRAWAL_MEANING,
} from '@/helpers/authorityWords';
import { planLayers, useCatalogue, useLayerStates, useProtection } from '@/stores/authority';
import { standTitle, useRecord } from '@/stores/plan';

const TITLE = t('Authority layers');

/** One stand against each layer. */
export function ProtectionSheet({ route, navigation }: ScreenProps<'StandProtection'>) {
  const stand = useRecord('stand', route.params.standId);
  const protection = useProtection(stand);
  const catalogue = useCatalogue();
  const states = useLayerStates();
  const showOnMap = useAction(async () => {
    for (const { layer } of protection?.overlaps ?? []) await planLayers().toggle(layer.id, true);
    if (stand) showStand(stand);
  });
  const acknowledge = useAction(() => planLayers().surveyor.acknowledge(route.params.standId));

  if (!stand || !protection) {
    return (
      <Sheet title={TITLE}>
        <EmptyState icon={faTree} title={t('This stand is no longer in the plan')} />
      </Sheet>
    );
  }
  const { overlaps, withdrawn, unchecked, clear } = protection;
  return (
    <Sheet
      title={TITLE}
      subtitle={standTitle(stand)}
      footer={
        <Button kind="secondary" icon={faMap} label={t('Show on map')} onPress={showOnMap.run} />
      }
    >
      {overlaps[0] && (
        <Card rows>
          {overlaps.map((overlap) => (
            <Row
              key={overlap.layer.id}
              leading={<HatchSwatch pattern={overlap.layer.pattern} />}
              tone="danger"
              label={overlapWords(overlap)}
              detail={overlapDetail(overlap, stand.areaHa)}
              onPress={() => navigation.navigate('AuthorityArea', { areaIds: overlap.areaIds })}
            />
          ))}
          <CardLine>
            <Text>
              {overlaps[1]
                ? t('Open each of them to see what it means for work here.')
                : overlaps[0].layer.meaning}
            </Text>
          </CardLine>
        </Card>
      )}
      <OwnStandButton stand={stand} overlaps={overlaps} />
      {withdrawn[0] && (
        <Notice
          tone="danger"
          title={withdrawn.map(withdrawalWords).join('\n')}
          detail={WITHDRAWAL_MEANING}
        >
          <Button kind="secondary" label={t('Acknowledge')} onPress={acknowledge.run} />
        </Notice>
      )}
      {unchecked.length > 0 && (
        <Card rows title={t('Not checked')}>
          {unchecked.map((item) => (
            <Row
              key={item.layer.id}
              leading={<HatchSwatch pattern={item.layer.pattern} />}
              label={item.layer.name}
              detail={whyUnchecked(item, states)}
            />
          ))}
        </Card>
      )}
      {clear.length > 0 && (
        <Card rows title={clearWords(protection)}>
          <CardLine>
            <Text>{layerNames(clear)}</Text>
          </CardLine>
        </Card>
      )}
      <Card rows>
        <CheckAgain />
      </Card>
      <Footnote>{catalogueCaveat(catalogue)}</Footnote>
    </Sheet>
  );
}
