import { languages, ownNames, type Language } from '@cpr/core/language';
import { useState } from 'react';
import { View } from 'react-native';
import { chosenLanguage, deviceLanguage } from '@/data/language';
import { languageProps } from '@/device/language/preferred';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { makeStyles } from '@/ui/styles';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';

export function LanguageSwitch() {
  const { t, language: shown, incomplete } = useWords();
  const styles = useStyles();
  const [saved, setSaved] = useState(true);
  // Choosing the device's own language goes back to following the device.
  const choose = (language: Language) => chosenLanguage.set(language === deviceLanguage() ? null : language);

  return (
    <>
      <View role="radiogroup" aria-label={t('language.title')} style={styles.track}>
        {languages.map((language) => (
          <Tappable
            key={language}
            role="radio"
            aria-checked={language === shown}
            onPress={() => void choose(language).then(setSaved)}
            style={[styles.choice, language === shown && styles.chosen]}
            {...languageProps(language)}
          >
            <Text
              variant={language === shown ? 'label' : 'small'}
              color={language === shown ? 'accent' : 'text'}
            >
              {ownNames[language]}
            </Text>
          </Tappable>
        ))}
      </View>
      {incomplete && <Banner text={t('language.incomplete')} />}
      {!saved && <Banner tone="caution" urgent text={t('common.notSaved')} />}
    </>
  );
}

const useStyles = makeStyles((colors) => ({
  track: { flexDirection: 'row', flexWrap: 'wrap', borderRadius: radius.md, backgroundColor: colors.sunken },
  choice: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: space.sm,
    borderRadius: radius.md,
    borderWidth: 1.5,
    borderColor: 'transparent',
  },
  chosen: { borderColor: colors.accent, backgroundColor: colors.surface },
}));
