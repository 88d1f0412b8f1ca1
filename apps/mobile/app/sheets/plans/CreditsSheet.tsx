import { t } from '@tallmo/domain/language';
import { Card } from '@/components/kit/Card';
import { Row } from '@/components/kit/Row';
import { Sheet } from '@/components/kit/Sheet';

export function CreditsSheet() {
  return (
    <Sheet title={t('Credits')}>
      <Card rows title={t('Maps')}>
        <Row label={t('Authority layers')} detail="© Skogsstyrelsen · CC BY 4.0" />
        <Row label={t('Basemaps')} detail={t('Chosen by your server, and credited on the map')} />
        <Row label="MapLibre" detail="© MapLibre contributors · BSD, MIT" />
        <Row label="GeographicLib" detail="© Charles Karney · MIT" />
      </Card>
      <Card rows title={t('Look')}>
        <Row label="Inter" detail="© The Inter Project Authors · SIL Open Font License 1.1" />
        <Row label="Font Awesome Free" detail="© Fonticons, Inc. · CC BY 4.0" />
        <Row label="Catppuccin" detail="© Catppuccin · MIT" />
      </Card>
    </Sheet>
  );
}
