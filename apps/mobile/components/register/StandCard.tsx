import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import { formatArea, formatQuantity } from '@tallmo/domain/figures';
import { projected } from '@tallmo/domain/growth';
import { t } from '@tallmo/domain/language';
import type { Stand } from '@tallmo/domain/records/stand';
import { nextOperationText, speciesText } from '@tallmo/domain/register/columns';
import type { StandFacts } from '@tallmo/domain/register/standQuery';
import { dequal } from 'dequal';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { Card } from '@/components/kit/Card';
import { Icon } from '@/components/kit/Icon';
import { SpeciesBar } from '@/components/kit/SpeciesBar';
import { Stack } from '@/components/kit/Stack';
import { Tag } from '@/components/kit/Tag';
import { DetailText, Text } from '@/components/kit/Text';
import { Touchable } from '@/components/kit/Touchable';
import { radius, size } from '@/constants/theme';
import { dotted, unbroken } from '@/helpers/format';
import { Tick } from './Selection';
import { badgesOf, StandBadges } from './StandBadges';

interface Props {
  stand: Stand;
  facts: StandFacts;
  /** Given while the user selects stands. */
  selected?: boolean;
  onPress: () => void;
}

export function StandCard({ stand, facts, selected, onPress }: Props) {
  return (
    <Touchable
      role={selected === undefined ? 'button' : 'checkbox'}
      aria-checked={selected}
      onPress={onPress}
      style={styles.card}
    >
      <Face
        stand={projected(stand, facts.season)}
        name={facts.nameOf(stand)}
        operation={nextOperationText(stand, facts)}
        badges={badgesOf(stand.id, facts)}
        selected={selected}
      />
    </Touchable>
  );
}

interface FaceProps extends Pick<Props, 'stand' | 'selected'> {
  name: string;
  operation?: string;
  badges: ReturnType<typeof badgesOf>;
}

// Any stand's edit renews the facts of all, and changes the face of one.
const Face = memo(function Face({ stand, name, operation, badges, selected }: FaceProps) {
  const { ageYears, volumeM3Ha } = stand;
  return (
    <Card>
      <Stack gap="xs">
        <Stack row>
          <Text variant="heading" style={styles.fill}>
            {t('Stand {{stand}}', { stand: name })}
          </Text>
          <Text variant="label">{formatArea(stand.areaHa)}</Text>
          {selected === undefined ? (
            <Icon icon={faChevronRight} size="xs" tone="muted" />
          ) : (
            <Tick on={selected} />
          )}
        </Stack>
        <Stack row gap="sm">
          <Stack aria-hidden style={styles.bar}>
            <SpeciesBar mix={stand.species} legend={false} thin />
          </Stack>
          <DetailText style={styles.fill}>
            {dotted(
              speciesText(stand),
              ageYears !== null && unbroken(formatQuantity(ageYears, t('years'))),
              volumeM3Ha !== null && unbroken(formatQuantity(Math.round(volumeM3Ha), t('m³/ha'))),
            )}
          </DetailText>
        </Stack>
        {(!!operation || badges.length > 0) && (
          <Stack row wrap gap="xs">
            <StandBadges badges={badges} />
            {!!operation && <Tag label={operation} />}
          </Stack>
        )}
      </Stack>
    </Card>
  );
}, dequal);

const styles = StyleSheet.create({
  card: { borderRadius: radius.card },
  fill: { flex: 1 },
  bar: { width: size.badge },
});
