import type { ColorName } from '@cpr/content/palette';
import {
  mdiAlertCircleOutline,
  mdiAlertOutline,
  mdiCheckCircleOutline,
  mdiInformationOutline,
} from '@mdi/js';
import { useEffect, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { announce } from '@/device/controls/focus';
import { SideIcon } from './Icon';
import { useColors } from './styles';
import { Text } from './Text';
import { radius, space } from './tokens';

const tones = {
  neutral: { fill: 'sunken', ink: 'muted', icon: mdiInformationOutline },
  info: { fill: 'accentSoft', ink: 'accent', icon: mdiInformationOutline },
  good: { fill: 'goodSoft', ink: 'good', icon: mdiCheckCircleOutline },
  caution: { fill: 'cautionSoft', ink: 'caution', icon: mdiAlertOutline },
  danger: { fill: 'dangerSoft', ink: 'danger', icon: mdiAlertCircleOutline },
} satisfies Record<string, { fill: ColorName; ink: ColorName; icon: string }>;

export type Tone = keyof typeof tones;

interface BannerProps {
  text: string;
  title?: string;
  tone?: Tone;
  icon?: string;
  /** It appeared because of something that just happened, so a screen reader says it at once. */
  urgent?: boolean;
  children?: ReactNode;
}

export function Banner({ text, title, tone = 'info', icon, urgent, children }: BannerProps) {
  const colors = useColors();
  const { fill, ink } = tones[tone];
  useEffect(() => {
    if (urgent) announce(title ?? text);
  }, [urgent, title, text]);
  return (
    <View role={urgent ? 'alert' : undefined} style={[styles.banner, { backgroundColor: colors[fill] }]}>
      <SideIcon path={icon ?? tones[tone].icon} color={ink} size={22} />
      <View style={styles.words}>
        {title && <Text variant="strong">{title}</Text>}
        <Text variant="small">{text}</Text>
        {children}
      </View>
    </View>
  );
}

/** A word or two of state, such as "Open now". */
export function Badge({ text, tone = 'neutral', icon }: { text: string; tone?: Tone; icon?: string }) {
  const colors = useColors();
  const { fill, ink } = tones[tone];
  return (
    <View style={[styles.badge, { backgroundColor: colors[fill] }]}>
      {icon && <SideIcon path={icon} color={ink} size={18} />}
      <Text variant="label" color={ink}>
        {text}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  banner: { flexDirection: 'row', gap: space.sm, padding: space.md, borderRadius: radius.md },
  words: { flex: 1, gap: space.xs, justifyContent: 'center' },
  badge: {
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'flex-start',
    maxWidth: '100%',
    gap: space.xs,
    paddingHorizontal: space.sm,
    paddingVertical: 3,
    borderRadius: radius.sm,
  },
});
