import { useNavigation } from '@react-navigation/native';
import { standAt } from '@tallmo/domain/field/wayfinding';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { isArea } from '@tallmo/domain/notes/place';
import type { Feature } from 'geojson';
import { useCallback } from 'react';
import { choose } from '@/components/kit/dialog';
import { planView$, standName } from '@/stores/plan';

const MAX_NOTES = 4;

/** Opens what is tapped on the map. Where that could be several things, the user says which. */
export function useNotePress() {
  const { navigate } = useNavigation();
  return useCallback(
    async (features: Feature[], point: LonLat) => {
      const view = planView$.peek();
      if (!view) return;
      const ids = new Set(features.map(({ properties }) => String(properties?.id)));
      const notes = [...ids].flatMap((id) => view.get('note', id) ?? []).slice(0, MAX_NOTES);
      const choices = notes.map(({ id, title }) => ({
        label: title,
        value: () => navigate('Note', { noteId: id }),
      }));
      // An area can cover whole stands, and those must stay within reach.
      const stand =
        notes.every(({ geometry }) => isArea(geometry)) &&
        standAt(point, view.list('stand'), (id) => view.boundary(id));
      if (stand) {
        const value = () => navigate('Stand', { standId: stand.id });
        choices.push({ label: t('Stand {{stand}}', { stand: standName(stand) }), value });
      }
      if (choices.length < 2) return choices[0]?.value();
      (await choose({ title: t('Which one?'), choices }))?.();
    },
    [navigate],
  );
}
