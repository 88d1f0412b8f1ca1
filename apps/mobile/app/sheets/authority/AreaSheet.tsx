import { faArrowUpRightFromSquare } from '@fortawesome/free-solid-svg-icons/faArrowUpRightFromSquare';
import { faLayerGroup } from '@fortawesome/free-solid-svg-icons/faLayerGroup';
import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import { sizeHa, type RegisteredArea } from '@tallmo/domain/authority/area';
import type { AuthorityLayer } from '@tallmo/domain/authority/layer';
import { formatArea, formatDate, UNKNOWN } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { Linking } from 'react-native';
import { Footnote } from '@/components/authority/AuthorityToggles';
import { HatchSwatch } from '@/components/authority/HatchSwatch';
import { Button } from '@/components/kit/Button';
import { Card, CardLine, Section } from '@/components/kit/Card';
import type { ScreenProps } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { Row } from '@/components/kit/Row';
import { EmptyState, LoadingState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { attributions } from '@/helpers/authorityWords';
import { useAreas, useCatalogue } from '@/stores/authority';
import { standName, standOfPlanAt, useFromPlan } from '@/stores/plan';

/** The authority's areas at one place. Several can lie on top of each other. */
export function AreaSheet({ route, navigation }: ScreenProps<'AuthorityArea'>) {
  const { areaIds, point } = route.params;
  const areas = useAreas('all');
  const stand = useFromPlan(() => point && standOfPlanAt(point));
  const found = useCatalogue().layers.flatMap((layer) =>
    areaIds.flatMap((id) => {
      const area = areas?.get(id);
      return area?.layerId === layer.id ? { area, layer } : [];
    }),
  );
  const only = found.length === 1 ? found[0] : undefined;

  return (
    <Sheet
      title={only?.layer.singular ?? t('Registered areas')}
      footer={
        stand && (
          <Button
            icon={faTree}
            label={t('Open stand {{name}}', { name: standName(stand) })}
            onPress={() => navigation.replace('Stand', { standId: stand.id })}
          />
        )
      }
    >
      {!areas ? (
        <LoadingState title={t('Reading the layers')} />
      ) : found.length === 0 ? (
        <EmptyState
          icon={faLayerGroup}
          title={t('This area has changed')}
          message={t('The authority has changed or removed it. The map shows what is there now.')}
        />
      ) : (
        <>
          {only ? (
            <AreaFacts {...only} />
          ) : (
            found.map((item) => (
              <Section key={item.area.id} title={item.layer.singular}>
                <AreaFacts {...item} />
              </Section>
            ))
          )}
          <Footnote>{attributions(found.map(({ layer }) => layer))}</Footnote>
        </>
      )}
    </Sheet>
  );
}

/** What the authority says of one area, and what that kind of area means for the owner. */
function AreaFacts({ area, layer }: { area: RegisteredArea; layer: AuthorityLayer }) {
  const { name, kind, date, caseNumber, description, link } = area.facts;
  const hectares = sizeHa(area);
  const openLink = useAction((address: string) => Linking.openURL(address));
  return (
    <>
      <Card rows>
        <Row
          leading={<HatchSwatch pattern={layer.pattern} />}
          label={name ?? kind ?? layer.singular}
          detail={name && kind}
        />
        {hectares !== null && <Row label={t('Area')} value={formatArea(hectares)} />}
        {layer.fields.date && (
          <Row label={layer.dateLabel} value={date ? formatDate(date) : UNKNOWN} />
        )}
        {layer.fields.caseNumber && <Row label={t('Case number')} value={caseNumber ?? UNKNOWN} />}
        {description.length > 0 && (
          <CardLine>
            <Text tone="muted">{description.join('\n')}</Text>
          </CardLine>
        )}
        {!!link && (
          <Row
            role="link"
            icon={faArrowUpRightFromSquare}
            label={t("The authority's own page")}
            onPress={() => openLink.run(link)}
          />
        )}
      </Card>
      <Notice
        tone={layer.warns ? 'warning' : 'info'}
        title={t('What it means')}
        detail={layer.meaning}
      />
    </>
  );
}
