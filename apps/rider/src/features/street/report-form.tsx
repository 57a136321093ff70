import type { Report } from '@scooter/api/endpoints/reports';
import {
  REPORT_CATEGORIES,
  REPORT_DETAILS_KEPT_MS,
  REPORT_NOTE_LIMITS,
  type ReportCategory,
  SEVERITIES,
} from '@scooter/domain/report';
import { DAY_MS } from '@scooter/domain/time';
import { useMutation } from '@tanstack/react-query';
import { type ReactNode, useState } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { api } from '../../data/api';
import { useDraft } from '../../data/use-draft';
import { useSendOnce } from '../../data/use-send-once';
import { Button } from '../../ui/button';
import { Choice } from '../../ui/choice';
import { FieldNote } from '../../ui/field';
import { FormField } from '../../ui/form-field';
import { RowGroup } from '../../ui/row';
import { Screen } from '../../ui/screen';
import { ErrorBanner } from '../../ui/states';
import { Text } from '../../ui/text';
import { space } from '../../ui/theme';
import { FactLine } from '../map/fact-line';
import type { Picture } from '../photos/use-picture';
import { ReportPhoto } from './report-photo';
import type { Reported } from './reported';

const UNSAFE = REPORT_CATEGORIES.filter((category) => SEVERITIES[category] === 'safety');
const OTHERS = REPORT_CATEGORIES.filter((category) => !UNSAFE.includes(category));

interface ReportFormProps {
  reported: Reported;
  picture: Picture;
  onSent: (report: Report) => void;
}

export function ReportForm({ reported: { rentalId, pinId, plate }, picture, onSent }: ReportFormProps): ReactNode {
  const { t } = useTranslation();
  const [category, setCategory] = useState<ReportCategory | null>(null);
  const [tried, setTried] = useState(false);
  const form = useForm({ defaultValues: { note: '' } });
  const draft = useDraft(`report/${pinId}`, form);
  const sendOnce = useSendOnce();
  const send = useMutation({
    mutationFn(chosen: ReportCategory) {
      const report = { ...(rentalId ? { rentalId } : { scooterId: pinId }), category: chosen, ...form.getValues() };
      return sendOnce(report, (id) => api('POST /api/v1/reports', { body: { id, ...report } }));
    },
    onSuccess(report) {
      void draft.discard();
      onSent(report);
    },
  });

  const choices = (categories: ReportCategory[]): ReactNode =>
    categories.map((one) => (
      <Choice
        key={one}
        role="radio"
        label={t(`street.report.categories.${one}`)}
        checked={one === category}
        onPress={() => setCategory(one)}
      />
    ));

  return (
    <Screen
      title={t('street.report.title')}
      hero={
        <Text variant="figure" tone="muted">
          {plate}
        </Text>
      }
      footer={
        <>
          <FieldNote error={tried && !category ? t('street.report.chooseOne') : undefined} />
          <ErrorBanner error={send.error} />
          <Button
            icon="send"
            label={t('street.report.send')}
            busy={send.isPending}
            onPress={() => (category ? send.mutate(category) : setTried(true))}
          />
        </>
      }
    >
      <View role="radiogroup" aria-label={t('street.report.title')} style={styles.groups}>
        <RowGroup heading={t('street.report.unsafe')}>{choices(UNSAFE)}</RowGroup>
        <RowGroup heading={t('street.report.others')}>{choices(OTHERS)}</RowGroup>
      </View>
      <ReportPhoto picture={picture} />
      <FormField
        control={form.control}
        name="note"
        label={t('street.report.note')}
        maxLength={REPORT_NOTE_LIMITS.max}
        multiline
      />
      <FactLine icon="shield">{t('street.report.kept', { days: REPORT_DETAILS_KEPT_MS / DAY_MS })}</FactLine>
    </Screen>
  );
}

const styles = StyleSheet.create({ groups: { gap: space.edge } });
