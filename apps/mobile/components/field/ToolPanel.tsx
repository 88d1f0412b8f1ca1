import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import { t } from '@tallmo/domain/language';
import type { ReactNode } from 'react';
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
