import { faLayerGroup } from '@fortawesome/free-solid-svg-icons/faLayerGroup';
import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import { standAt } from '@tallmo/domain/field/wayfinding';
import { AreaFacts } from '@/components/authority/AreaFacts';
import { Footnote } from '@/components/authority/Footnote';
import { Button } from '@/components/kit/Button';
import { Section } from '@/components/kit/Card';
import type { ScreenProps } from '@/components/kit/navigation';
import { EmptyState, LoadingState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { attributions } from '@/helpers/authorityWords';
import { useAreas } from '@/stores/authority/areas';
import { useCatalogue } from '@/stores/authority/catalogue';
import { useFromPlan } from '@/stores/plan';

/** The authority's areas at one place. Several can lie on top of each other. */
export function AreaSheet({ route, navigation }: ScreenProps<'AuthorityArea'>) {
  const { areaIds, point } = route.params;
  const areas = useAreas('all');
  const stand = useFromPlan(
    (view) => point && standAt(point, view.list('stand'), (id) => view.boundary(id)),
  );
  const found = useCatalogue().layers.flatMap((layer) =>
    areaIds.flatMap((id) => {
      const area = areas?.get(id);
      return area?.layerId === layer.id ? { area, layer } : [];
    }),
  );
  const only = found.length === 1 ? found[0] : undefined;

  return (
    <Sheet
      title={only?.layer.singular ?? 'Registered areas'}
      footer={
        stand && (
          <Button
            icon={faTree}
            label={`Open stand ${stand.number}`}
            onPress={() => navigation.replace('Stand', { standId: stand.id })}
          />
        )
      }
    >
      {!areas ? (
        <LoadingState title="Reading the layers" />
      ) : found.length === 0 ? (
        <EmptyState
          icon={faLayerGroup}
          title="This area has changed"
          message="The authority has changed or removed it. The map shows what is there now."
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
