import { t } from '@tallmo/domain/language';
import { AuthorityToggles } from '@/components/authority/AuthorityToggles';
import { SavedTracks } from '@/components/field/SavedTracks';
import { Card, Section } from '@/components/kit/Card';
import { ChoiceChips } from '@/components/kit/Chip';
import { optionsOf } from '@/components/kit/Select';
import { Sheet } from '@/components/kit/Sheet';
import { BasemapPicker } from '@/components/map/BasemapPicker';
import { MAP_THEME_LABELS } from '@/constants/mapThemes';
import { rememberForMap, useMapTheme } from '@/stores/map/choices';

export function MapLayersSheet() {
  return (
    <Sheet title={t('Map layers')}>
      <Section title={t('Theme')}>
        <Card>
          <ThemePicker />
        </Card>
      </Section>
      <Section title={t('Basemap')}>
        <Card rows>
          <BasemapPicker />
        </Card>
      </Section>
      <AuthorityToggles />
      <SavedTracks />
    </Sheet>
  );
}

function ThemePicker() {
  return (
    <ChoiceChips
      label={t('Theme')}
      options={optionsOf(MAP_THEME_LABELS)}
      value={useMapTheme()}
      onChange={(theme) => rememberForMap({ theme })}
    />
  );
}
