import { faArrowUpRightFromSquare } from '@fortawesome/free-solid-svg-icons/faArrowUpRightFromSquare';
import { sizeHa, type RegisteredArea } from '@tallmo/domain/authority/area';
import type { AuthorityLayer } from '@tallmo/domain/authority/layer';
import { formatArea, UNKNOWN } from '@tallmo/domain/figures';
import { Linking } from 'react-native';
import { Card, CardLine } from '@/components/kit/Card';
import { Notice } from '@/components/kit/Notice';
import { Row } from '@/components/kit/Row';
import { Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { formatDate } from '@/helpers/format';
import { HatchSwatch } from './HatchSwatch';

/** What the authority says of one area, and what that kind of area means for the owner. */
export function AreaFacts({ area, layer }: { area: RegisteredArea; layer: AuthorityLayer }) {
  const { name, kind, date, caseNumber, description, link } = area.facts;
  const openLink = useAction((address: string) => Linking.openURL(address));
  return (
    <>
      <Card rows>
        <Row
          leading={<HatchSwatch pattern={layer.pattern} />}
          label={name ?? kind ?? layer.singular}
          detail={name && kind}
        />
        <Row label="Area" value={formatArea(sizeHa(area))} />
        <Row label={layer.dateLabel} value={date ? formatDate(date) : UNKNOWN} />
        <Row label="Case number" value={caseNumber ?? UNKNOWN} />
        {description.length > 0 && (
          <CardLine>
            <Text tone="muted">{description.join('\n')}</Text>
          </CardLine>
        )}
        {!!link && (
          <Row
            role="link"
            icon={faArrowUpRightFromSquare}
            label="The authority's own page"
            onPress={() => openLink.run(link)}
          />
        )}
      </Card>
      <Notice
        tone={layer.warns ? 'warning' : 'info'}
        title="What it means"
        detail={layer.meaning}
      />
    </>
  );
}
