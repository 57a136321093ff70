import type { Report } from '@scooter/api/endpoints/reports';
import { useMutation, useQuery } from '@tanstack/react-query';
import { Redirect, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useMe } from '../../data/me';
import { apiQuery, refetch } from '../../data/queries';
import { uploadClient } from '../../data/upload-client';
import { refusalText } from '../../locales/refusal-text';
import type { Photo } from '../../platform/photo';
import { Banner } from '../../ui/banner';
import { Screen } from '../../ui/screen';
import { PendingView } from '../../ui/states';
import { usePicture } from '../photos/use-picture';
import { ReportForm } from './report-form';
import { ReportSent } from './report-sent';
import type { Reported } from './reported';

/** About the pin that the link names, or else the rider's rental. The form stays when either goes. */
export function ReportScreen(): ReactNode {
  const { t } = useTranslation();
  const { scooterId } = useLocalSearchParams<{ scooterId?: string }>();
  const { reservation, trip } = useMe();
  const [rental] = useState(reservation ?? trip);
  const sheet = useQuery({
    ...apiQuery('GET /api/v1/scooters/:id', { params: { id: scooterId ?? '' } }),
    enabled: scooterId !== undefined,
    staleTime: Infinity,
  });

  if (sheet.data) return <Reporting reported={{ pinId: sheet.data.id, plate: sheet.data.plate, at: sheet.data }} />;
  if (scooterId !== undefined) {
    return (
      <Screen title={t('street.report.title')}>
        <PendingView query={sheet} />
      </Screen>
    );
  }
  if (!rental) return <Redirect href="/" />;
  const { id: rentalId, scooterId: pinId, plate, scooter: at } = rental;
  return <Reporting reported={{ rentalId, pinId, plate, at }} />;
}

function Reporting({ reported }: { reported: Reported }): ReactNode {
  const { t } = useTranslation();
  const picture = usePicture('street');
  const [report, setReport] = useState<Report | null>(null);
  // The report goes first, so that a slow upload never holds back a safety fault or a free ride.
  const upload = useMutation({
    async mutationFn({ id, photo }: { id: string; photo: Photo }) {
      const api = await uploadClient(photo, () => undefined);
      await api('PUT /api/v1/reports/:id/photo', { params: { id }, upload: photo.jpeg });
    },
  });

  function sent(made: Report): void {
    setReport(made);
    if (picture.photo) upload.mutate({ id: made.id, photo: picture.photo });
    if (made.withdraws) void refetch('GET /api/v1/scooters');
  }

  if (!report) return <ReportForm reported={reported} picture={picture} onSent={sent} />;
  return (
    <ReportSent reported={reported} report={report}>
      {upload.isPending && <Banner icon="camera" title={t('street.report.photoSending')} />}
      {upload.isSuccess && <Banner tone="good" icon="camera" title={t('street.report.photoSent')} />}
      {upload.isError && (
        <Banner
          tone="danger"
          title={t('street.report.photoFailed')}
          message={refusalText(upload.error)}
          action={{ label: t('common.retry'), onPress: () => upload.mutate(upload.variables) }}
        />
      )}
    </ReportSent>
  );
}
