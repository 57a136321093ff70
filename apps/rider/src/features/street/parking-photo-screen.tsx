import { PARKING_PHOTO_KEPT_MS } from '@scooter/domain/report';
import { DAY_MS } from '@scooter/domain/time';
import { useMutation } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { refetch } from '../../data/queries';
import { uploadClient } from '../../data/upload-client';
import type { Photo } from '../../platform/photo';
import { MopedDrawing } from '../../ui/moped-drawing';
import { goBack } from '../../ui/navigation';
import { Screen } from '../../ui/screen';
import { ErrorBanner } from '../../ui/states';
import { Text } from '../../ui/text';
import { useTheme } from '../../ui/theme';
import { FactLine } from '../map/fact-line';
import { PhotoTrouble } from '../photos/camera-trouble';
import { PhotoButtons } from '../photos/photo-buttons';
import { PhotoFrame } from '../photos/photo-frame';
import { usePicture } from '../photos/use-picture';

export function ParkingPhotoScreen(): ReactNode {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const { tripId } = useLocalSearchParams<{ tripId: string }>();
  const picture = usePicture('street');
  const { photo, live, failure } = picture;
  const summary = `/trips/${tripId}` as const;
  const send = useMutation({
    async mutationFn(chosen: Photo) {
      const api = await uploadClient(chosen, () => undefined);
      await api('PUT /api/v1/trips/:id/parking-photo', { params: { id: tripId }, upload: chosen.jpeg });
    },
    onSettled: () => void refetch('GET /api/v1/trips/:id/follow-up'),
  });

  const sendButton = photo && {
    icon: 'send' as const,
    label: t('street.parking.send'),
    busy: send.isPending,
    onPress: () => send.mutate(photo, { onSuccess: () => goBack(summary) }),
  };

  return (
    <Screen
      title={t('street.parking.title')}
      parent={summary}
      footer={
        <>
          <ErrorBanner error={send.variables === photo && send.error} />
          <PhotoButtons picture={picture} send={sendButton} />
        </>
      }
    >
      <PhotoTrouble failure={failure} />
      <PhotoFrame photo={photo} live={live} example={<MopedDrawing width={220} ground={colors.asphalt} />} />
      <Text variant="strong">{t('street.parking.how')}</Text>
      <FactLine icon="shield">{t('street.parking.kept', { days: PARKING_PHOTO_KEPT_MS / DAY_MS })}</FactLine>
    </Screen>
  );
}
