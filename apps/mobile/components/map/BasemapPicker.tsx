import { faMountain } from '@fortawesome/free-solid-svg-icons/faMountain';
import { faPlaneUp } from '@fortawesome/free-solid-svg-icons/faPlaneUp';
import { faSquare } from '@fortawesome/free-solid-svg-icons/faSquare';
import { useValue } from '@legendapp/state/react';
import { t } from '@tallmo/domain/language';
import {
  BASEMAP_LABELS,
  LAYER_UNAVAILABLE,
  type BasemapChoice,
} from '@tallmo/domain/maps/basemaps';
import { RadioRows } from '@/components/kit/RadioRows';
import { optionsOf } from '@/components/kit/Select';
import { hasNoSource, rememberForMap, storedBasemap, useBasemapChoice } from '@/stores/map/choices';
import { isOffline } from '@/stores/sync';

function detailOf(choice: BasemapChoice) {
  if (choice === 'plain') return t('Only the stands');
  if (hasNoSource(choice)) return t('Your server has no source for this map');
  const stored = storedBasemap(choice);
  if (stored) return stored.done ? t('On this device') : t('Partly on this device');
  return isOffline() ? LAYER_UNAVAILABLE : t('Needs coverage');
}

export function BasemapPicker() {
  const options = useValue(() =>
    optionsOf(BASEMAP_LABELS).map((option) => ({
      ...option,
      icon: BASEMAP_ICONS[option.value],
      detail: detailOf(option.value),
      disabled: hasNoSource(option.value),
    })),
  );
  return (
    <RadioRows
      label={t('Basemap')}
      options={options}
      value={useBasemapChoice()}
      onChange={(basemap) => rememberForMap({ basemap })}
    />
  );
}

export const BASEMAP_ICONS = { topographic: faMountain, aerial: faPlaneUp, plain: faSquare };
