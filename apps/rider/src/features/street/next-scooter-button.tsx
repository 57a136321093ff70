import type { LatLng } from '@scooter/domain/geo';
import { useMutation } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../ui/banner';
import { Button, type ButtonProps } from '../../ui/button';
import { ErrorBanner } from '../../ui/states';
import { findNearby } from '../browse/nearby';
import { openSheet } from '../browse/open-sheet';

interface NextScooterButtonProps extends Pick<ButtonProps, 'label' | 'kind'> {
  /** The faulty moped, which may still be listed. */
  instead: LatLng & { id: string };
  /** What must happen first. */
  before?: () => Promise<unknown>;
}

export function NextScooterButton({ instead, before, ...button }: NextScooterButtonProps): ReactNode {
  const { t } = useTranslation();
  const search = useMutation({
    async mutationFn() {
      await before?.();
      return (await findNearby(instead, [])).find(({ id }) => id !== instead.id) ?? null;
    },
  });
  return (
    <>
      <ErrorBanner error={search.error} />
      {search.data === null && <Banner title={t('map.list.none')} message={t('map.list.noneAdvice')} />}
      <Button
        {...button}
        icon="navigate"
        busy={search.isPending}
        onPress={() => search.mutate(undefined, { onSuccess: (pin) => pin && openSheet(pin.id) })}
      />
    </>
  );
}
