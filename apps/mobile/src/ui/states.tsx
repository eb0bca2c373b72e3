import { mdiCloudAlertOutline, mdiCloudOffOutline, mdiUpdate } from '@mdi/js';
import type { ReactNode } from 'react';
import { ActivityIndicator, View } from 'react-native';
import type { Trouble } from '@/data/resource';
import { Button } from './Button';
import { useWords } from './i18n';
import { Icon } from './Icon';
import { Banner } from './Notice';
import { makeStyles, useColors } from './styles';
import { Text } from './Text';
import { radius, space } from './tokens';

interface EmptyStateProps {
  icon: string;
  title: string;
  /** What to do next. */
  message: string;
  children?: ReactNode;
}

export function EmptyState({ icon, title, message, children }: EmptyStateProps) {
  const styles = useStyles();
  return (
    <View style={styles.state}>
      <View style={styles.disc}>
        <Icon path={icon} size={44} color="accent" />
      </View>
      <Text variant="heading" level={2} center>
        {title}
      </Text>
      <Text color="muted" center>
        {message}
      </Text>
      {children}
    </View>
  );
}

export function Loading({ text }: { text?: string }) {
  const { t } = useWords();
  const styles = useStyles();
  return (
    <View role="status" style={styles.state}>
      <ActivityIndicator aria-hidden size="large" color={useColors().accent} />
      <Text color="muted" center>
        {text ?? t('common.loading')}
      </Text>
    </View>
  );
}

const troubles = {
  offline: { icon: mdiCloudOffOutline, banner: 'offline', title: 'offlineTitle', message: 'offlineMessage' },
  failed: { icon: mdiCloudAlertOutline, banner: 'outdated', title: 'title', message: 'message' },
  unreadable: { icon: mdiUpdate, banner: 'needsUpdate', title: 'title', message: 'updateMessage' },
} as const satisfies Record<Trouble, object>;

/** Above data that is old or incomplete. */
export function OfflineBanner({ trouble }: { trouble?: Trouble }) {
  const { t } = useWords();
  if (!trouble) return null;
  const { icon, banner } = troubles[trouble];
  return <Banner tone="caution" icon={icon} text={t(`common.${banner}`)} />;
}

/** In place of a resource that has no data: pass it the result of `useResource`. */
export function NoData(props: { loading: boolean; trouble?: Trouble; refresh: () => unknown }) {
  const { t } = useWords();
  if (props.loading) return <Loading />;
  const { icon, title, message } = troubles[props.trouble ?? 'failed'];
  return (
    <EmptyState
      icon={icon}
      title={t(`common.unavailable.${title}`)}
      message={t(`common.unavailable.${message}`)}
    >
      <Button label={t('common.retry')} kind="secondary" onPress={() => void props.refresh()} />
    </EmptyState>
  );
}

const useStyles = makeStyles((colors) => ({
  state: { alignItems: 'center', gap: space.md, paddingVertical: space.xxl },
  disc: { padding: space.xl, borderRadius: radius.round, backgroundColor: colors.accentSoft },
}));
