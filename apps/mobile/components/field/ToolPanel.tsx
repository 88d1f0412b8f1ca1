import { faRotateLeft } from '@fortawesome/free-solid-svg-icons/faRotateLeft';
import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import type { ReactNode } from 'react';
import { Button } from '@/components/kit/Button';
import { FloatingPanel } from '@/components/kit/Card';
import { RoundButton } from '@/components/kit/RoundButton';
import { Stack } from '@/components/kit/Stack';
import { DetailText, Text } from '@/components/kit/Text';

interface Props {
  title: string;
  hint: string;
  onClose: () => void;
  children: ReactNode;
}

export function ToolPanel({ title, hint, onClose, children }: Props) {
  return (
    <FloatingPanel role="group" aria-label={title}>
      <Stack row>
        <RoundButton icon={faXmark} label={t('Close')} onPress={onClose} />
        <Stack grow gap="xxs">
          <Text variant="heading">{title}</Text>
          <DetailText>{hint}</DetailText>
        </Stack>
      </Stack>
      {children}
    </FloatingPanel>
  );
}

interface PointsProps {
  points: LonLat[];
  onChange(points: LonLat[]): void;
  /** The button that uses them. */
  children: ReactNode;
}

export function PointButtons({ points, onChange, children }: PointsProps) {
  const none = points.length === 0;
  return (
    <Stack row gap="sm">
      <RoundButton
        icon={faRotateLeft}
        label={t('Undo point')}
        disabled={none}
        onPress={() => onChange(points.slice(0, -1))}
      />
      <Button
        small
        kind="secondary"
        label={t('Clear')}
        disabled={none}
        onPress={() => onChange([])}
      />
      {children}
    </Stack>
  );
}
