import { mdiAccountRemoveOutline } from '@mdi/js';
import { useMutation } from '@tanstack/react-query';
import { z } from 'zod';
import { request } from '@/data/api';
import { existingDeviceId } from '@/data/device-id';
import { queryClient } from '@/data/query-client';
import { forgetBookings } from '@/features/bookings/shared/forget-bookings';
import { forgetReportsAfter } from '@/features/reports/shared/outbox';
import { Button } from '@/ui/Button';
import { confirm } from '@/ui/confirm';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { inTurn, pushChoices } from './push-choices';

async function eraseOnService() {
  const id = await existingDeviceId();
  const reply = id && (await request(`/api/devices/${id}`, { method: 'DELETE', schema: z.undefined() }));
  if (reply && reply.kind !== 'ok') throw new Error('The service did not confirm');
}

/** The service goes first: the phone must not look clean while the details are still there. */
async function deleteDetails(): Promise<'done' | 'leftOnDevice'> {
  const forgotten = [
    await forgetReportsAfter(eraseOnService),
    await forgetBookings(),
    await pushChoices.clear(),
  ];
  return forgotten.every(Boolean) ? 'done' : 'leftOnDevice';
}

export function DeleteDetails() {
  const { t } = useWords();
  const deletion = useMutation({ ...inTurn, mutationFn: deleteDetails }, queryClient);
  const outcome = deletion.isError ? 'failed' : deletion.data;

  async function ask() {
    const confirmed = await confirm({
      title: t('settings.delete.question'),
      message: t('settings.delete.consequences'),
      confirmLabel: t('settings.delete.confirm'),
      cancelLabel: t('settings.delete.keep'),
    });
    if (confirmed) deletion.mutate();
  }

  return (
    <Column>
      {outcome && (
        <Banner urgent tone={outcome === 'done' ? 'good' : 'danger'} text={t(`settings.delete.${outcome}`)} />
      )}
      <Button
        kind="destructive"
        icon={mdiAccountRemoveOutline}
        label={t('settings.delete.label')}
        busy={deletion.isPending}
        onPress={() => void ask()}
      />
    </Column>
  );
}
