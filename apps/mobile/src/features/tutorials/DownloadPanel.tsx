import type { Tutorial } from '@cpr/core/learning/tutorial';
import { megabytesOf } from '@cpr/core/megabytes';
import { mdiClose, mdiDeleteOutline, mdiDownload } from '@mdi/js';
import { mean, sumBy } from 'es-toolkit/math';
import { useState } from 'react';
import { useIsOnline } from '@/data/query-client';
import { Button } from '@/ui/Button';
import { confirm } from '@/ui/confirm';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { ProgressBar } from '@/ui/ProgressBar';
import { useSpokenOnChange } from '@/ui/Status';
import { Text } from '@/ui/Text';
import { download, removeDownload, useDownloadOf, type Download } from './shared/downloads';

function sizeOf(tutorials: Tutorial[]): string {
  return megabytesOf(sumBy(tutorials, ({ bytes }) => bytes));
}

/** Downloads one tutorial, or a whole list. One button stays throughout, so that it keeps the focus. */
export function DownloadPanel({ tutorials }: { tutorials: Tutorial[] }) {
  const { t } = useWords();
  const online = useIsOnline();
  const downloadOf = useDownloadOf();
  const [stuck, setStuck] = useState(false);
  const count = tutorials.length;
  // Not a plural: Chinese and Malay have none, and still need the word "all".
  const scope = count === 1 ? 'One' : 'All';
  const having = (state: Download['state']) =>
    tutorials.filter((tutorial) => downloadOf(tutorial).state === state);
  const missing = tutorials.filter((tutorial) => downloadOf(tutorial).state !== 'saved');
  const underWay = having('downloading');
  const saved =
    missing.length === 0 && t(`tutorials.download.saved${scope}`, { megabytes: sizeOf(tutorials) });
  useSpokenOnChange(saved);

  const shares = tutorials.map(downloadOf).map((each) => {
    if (each.state === 'downloading') return each.percent;
    return each.state === 'saved' ? 100 : 0;
  });
  const percent = Math.floor(mean(shares));

  async function remove(unwanted: Tutorial[]) {
    setStuck((await Promise.all(unwanted.map(removeDownload))).includes(false));
  }
  async function askToRemove() {
    const confirmed = await confirm({
      title: t('tutorials.download.removeTitle', { count }),
      message: t('tutorials.download.removeMessage', { megabytes: sizeOf(tutorials) }),
      confirmLabel: t(`tutorials.download.remove${scope}`),
    });
    if (confirmed) await remove(tutorials);
  }

  function action() {
    if (underWay.length > 0) {
      return { icon: mdiClose, label: t('tutorials.download.cancel'), onPress: () => void remove(underWay) };
    }
    if (missing.length === 0) {
      const label = t(`tutorials.download.remove${scope}`);
      return { icon: mdiDeleteOutline, label, onPress: () => void askToRemove() };
    }
    return {
      icon: mdiDownload,
      label: online
        ? t(`tutorials.download.start${scope}`, { megabytes: sizeOf(missing) })
        : t('tutorials.download.connect'),
      disabled: !online,
      onPress: () => missing.forEach((tutorial) => void download(tutorial)),
    };
  }

  return (
    <Column gap="sm">
      {underWay.length > 0 && (
        <>
          <Text variant="small" color="muted">
            {t('tutorials.download.progress', { percent, megabytes: sizeOf(tutorials) })}
          </Text>
          <ProgressBar filled={[[0, percent / 100]]} />
        </>
      )}
      {saved && (
        <Column role="status">
          <Banner tone="good" text={saved} />
        </Column>
      )}
      {underWay.length === 0 && having('failed').length > 0 && (
        <Banner urgent tone="danger" text={t('tutorials.download.failed')} />
      )}
      {stuck && <Banner urgent tone="danger" text={t('tutorials.download.stuck')} />}
      <Button kind="secondary" {...action()} />
    </Column>
  );
}
