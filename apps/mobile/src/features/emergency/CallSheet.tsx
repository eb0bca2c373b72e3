import { DEFAULT_EMERGENCY_NUMBER } from '@cpr/core/emergency';
import { mdiPhone } from '@mdi/js';
import { useState } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { linkFailureIsKnown } from '@/device/navigation/links';
import { onlyWhenOverridden } from '@/device/network/served-number';
import { hideSheet, Sheet, SheetButton, showSheet, useSheetIsOpen } from '@/device/controls/Sheet';
import { NoVoiceLink, SheetAddress } from '@/features/aids/shared/extras';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { InEnglish } from '@/ui/InEnglish';
import { Row } from '@/ui/layout';
import { useSpokenOnChange } from '@/ui/Status';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { COLUMN_WIDTH, radius, space } from '@/ui/tokens';
import { useEmergencyNumber } from './emergency-number';
import { useFit, useIsShort } from './shared/fit';
import { interrupt } from './shared/interruption';
import { CALL_SHEET, GiveCprButton, SignalButton } from './shared/SignalButton';

/** With `overGuide`, dialling closes the sheet, so that the caller comes back from the dialer to the guide. */
export function CallSheet({ overGuide }: { overGuide: boolean }) {
  const { t } = useWords();
  const fit = useFit();
  const isShort = useIsShort();
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  const number = useEmergencyNumber();
  const isOpen = useSheetIsOpen(CALL_SHEET);
  const [cannotCall, setCannotCall] = useState(false);
  useSpokenOnChange(cannotCall && t('emergency.sheet.dialYourself'));
  const dial = (digits: string) => ({
    url: `tel:${digits}`,
    onPress: () => overGuide && hideSheet(CALL_SHEET),
    onOpenFailed() {
      setCannotCall(true);
      showSheet(CALL_SHEET);
    },
  });

  return (
    <Sheet id={CALL_SHEET} label={t('emergency.sheet.title')} onOpen={interrupt}>
      <View style={[styles.scrim, { paddingTop: top + space.lg }]}>
        <View
          style={[
            styles.sheet,
            isShort && { gap: space.sm, paddingTop: space.sm },
            { paddingBottom: bottom + space.lg },
          ]}
        >
          <ScrollView tabIndex={0} contentContainerStyle={styles.words}>
            <Text variant={fit('heading')} level={2} center maxScale={1.3}>
              {t('emergency.sheet.title')}
            </Text>
            <InEnglish message="emergency.sheet.title" variant={fit('small')} center maxScale={1.3} />
            <Text variant="number" center selectable style={[styles.number, isShort && styles.shorter]}>
              {number}
            </Text>
            {(cannotCall || !linkFailureIsKnown) && (
              <View aria-live="polite">
                <Text variant={fit('strong')} center maxScale={1.5}>
                  {t('emergency.sheet.dialYourself')}
                </Text>
                <InEnglish
                  message="emergency.sheet.dialYourself"
                  variant={fit('small')}
                  center
                  maxScale={1.3}
                />
              </View>
            )}
            {isOpen && <SheetAddress />}
            <Text variant={fit('body')} color="muted" center maxScale={1.5}>
              {t('emergency.sheet.stayOnLine')}
            </Text>
            <InEnglish message="emergency.sheet.stayOnLine" variant={fit('small')} center maxScale={1.3} />
            {/* Over the guide, following this link would stop the beat. */}
            {isOpen && !overGuide && <NoVoiceLink />}
          </ScrollView>
          <SignalButton
            color="call"
            size="wide"
            icon={mdiPhone}
            label={t('emergency.call')}
            {...dial(number)}
          />
          <View {...onlyWhenOverridden(number)}>
            <Button
              kind="destructive"
              label={t('emergency.sheet.orDefault', { number: DEFAULT_EMERGENCY_NUMBER })}
              {...dial(DEFAULT_EMERGENCY_NUMBER)}
            />
          </View>
          <Row gap="md" style={styles.others}>
            <SheetButton sheet={CALL_SHEET} action="hide" style={styles.cancel}>
              <Text variant="heading" center maxScale={1.15}>
                {t('emergency.sheet.cancel')}
              </Text>
            </SheetButton>
            {!overGuide && <GiveCprButton size="bar" style={styles.giveCpr} />}
          </Row>
        </View>
      </View>
    </Sheet>
  );
}

const useStyles = makeStyles((colors) => ({
  scrim: { flex: 1, justifyContent: 'flex-end', alignItems: 'center', backgroundColor: colors.scrim },
  sheet: {
    flexShrink: 1,
    width: '100%',
    maxWidth: COLUMN_WIDTH,
    gap: space.md,
    padding: space.lg,
    borderTopLeftRadius: radius.lg,
    borderTopRightRadius: radius.lg,
    backgroundColor: colors.surface,
  },
  words: { paddingVertical: space.sm, gap: space.xs },
  number: { fontVariant: ['tabular-nums'] },
  shorter: { fontSize: 56, lineHeight: 60 },
  others: { alignItems: 'stretch' },
  cancel: {
    flex: 2,
    minHeight: 60,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.md,
    borderWidth: 1.5,
    borderColor: colors.outline,
  },
  giveCpr: { flex: 3 },
}));
