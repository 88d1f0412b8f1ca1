import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import { faSignature } from '@fortawesome/free-solid-svg-icons/faSignature';
import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import { t } from '@tallmo/domain/language';
import { View } from 'react-native';
import { Card } from '@/components/kit/Card';
import { confirmRemove } from '@/components/kit/dialog';
import { navigationRef } from '@/components/kit/navigation';
import { RoundButton } from '@/components/kit/RoundButton';
import { Row } from '@/components/kit/Row';
import { Stack } from '@/components/kit/Stack';
import { size } from '@/constants/theme';
import { bringBack, placeRequest, type MapRequest } from './mapRequest';
import type { NoteDraft, NoteForm } from './noteDraft';
import { PlaceRow } from './PlaceRow';
import { Sketch } from './Sketch';

interface Props {
  form: NoteForm;
  disabled: boolean;
  /** Leaves for the map. */
  onMapRequest(request: MapRequest): void;
}

const WORDS = {
  place: { edit: t('Edit place'), remove: t('Remove place'), question: t('Remove the place?') },
  sketch: { edit: t('Edit sketch'), remove: t('Remove sketch'), question: t('Remove the sketch?') },
};

const openSketch = () => navigationRef.navigate('NoteSketch');

/** The parts of a note that come from the map: its place and its sketch. */
export function MapFields({ form: { draft, change }, disabled, onMapRequest }: Props) {
  const { geometry } = draft;
  const pickPlace = () =>
    onMapRequest(placeRequest(geometry, (place) => bringBack({ geometry: place })));
  const frameSketch = () =>
    onMapRequest({
      wants: 'snapshot',
      place: geometry,
      deliver(sketchMapKey) {
        bringBack({ sketchMapKey });
        openSketch();
      },
    });

  function buttons(part: keyof typeof WORDS, onEdit: () => void, without: Partial<NoteDraft>) {
    async function remove() {
      if (await confirmRemove(WORDS[part].question)) change(without);
    }
    return (
      <Stack row gap="xs">
        <RoundButton icon={faPen} label={WORDS[part].edit} disabled={disabled} onPress={onEdit} />
        <RoundButton icon={faXmark} label={WORDS[part].remove} onPress={remove} />
      </Stack>
    );
  }

  return (
    <Card rows>
      {geometry ? (
        <PlaceRow place={geometry} trailing={buttons('place', pickPlace, { geometry: null })} />
      ) : (
        <Row
          icon={faLocationDot}
          label={t('Add a place')}
          detail={t('A point, line or area on the map')}
          disabled={disabled}
          onPress={pickPlace}
        />
      )}
      {draft.sketchPath || draft.sketchMapKey ? (
        <Row
          leading={
            <View style={{ width: size.thumbnail }}>
              <Sketch small of={draft} />
            </View>
          }
          label={t('Sketch')}
          trailing={buttons('sketch', openSketch, { sketchPath: null, sketchMapKey: null })}
        />
      ) : (
        <Row
          icon={faSignature}
          label={t('Add a sketch')}
          detail={t('Draw freehand over the map')}
          disabled={disabled}
          onPress={frameSketch}
        />
      )}
    </Card>
  );
}
