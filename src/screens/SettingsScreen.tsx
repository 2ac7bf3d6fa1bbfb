import { useNavigation } from '@react-navigation/native';
import { useLocales } from 'expo-localization';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView } from 'react-native';

import { Icon } from '~/atoms/Icon';
import type { IconName } from '~/atoms/Icon';
import { AskDialog } from '~/components/AskDialog';
import { ListRow } from '~/components/ListRow';
import { OptionPicker } from '~/components/OptionPicker';
import { ScreenFrame, listPadding } from '~/components/ScreenFrame';
import { useProgress, useStores } from '~/contexts/StoresContext';
import { LANGUAGES } from '~/core/model';
import { LANGUAGE_PACKS, pickLanguage } from '~/locales/languages';
import { palette } from '~/utils/palette';
import { NotSavedView } from '~/views/NotSavedView';

const LANGUAGE_OPTIONS = LANGUAGES.map((key) => ({ key, label: LANGUAGE_PACKS[key].name }));

const icon = (name: IconName): ReactElement => <Icon name={name} color={palette.ink} />;

export const SettingsScreen = (): ReactElement => {
  const { t, i18n } = useTranslation();
  const navigation = useNavigation();
  const { setLanguage, setOnboardingDone, resetLessons } = useStores().progress.getState();
  const chosen = useProgress((state) => state.language);
  const { name } = LANGUAGE_PACKS[pickLanguage(useLocales().map(({ languageTag }) => languageTag))];
  const [open, setOpen] = useState<'language' | 'reset' | null>(null);
  const handleClose = (): void => setOpen(null);

  return (
    <ScreenFrame title={t('tabs.settings')}>
      <NotSavedView />
      <ScrollView contentContainerStyle={listPadding}>
        <ListRow
          leading={icon('translate')}
          title={t('settings.language')}
          detail={LANGUAGE_PACKS[pickLanguage([i18n.language])].name}
          onPress={() => setOpen('language')}
        />
        <ListRow
          leading={icon('cards-outline')}
          title={t('settings.replay')}
          onPress={() => setOnboardingDone(false)}
        />
        <ListRow
          leading={icon('restart')}
          title={t('settings.reset')}
          onPress={() => setOpen('reset')}
        />
        <ListRow
          leading={icon('information-outline')}
          title={t('settings.about')}
          onPress={() => navigation.navigate('About')}
        />
      </ScrollView>
      {open === 'language' && (
        <OptionPicker
          title={t('settings.language')}
          options={[
            { key: '', label: t('settings.systemLanguage', { name }) },
            ...LANGUAGE_OPTIONS,
          ]}
          current={chosen}
          onPick={setLanguage}
          onClose={handleClose}
        />
      )}
      {open === 'reset' && (
        <AskDialog
          title={t('settings.resetTitle')}
          text={t('settings.resetText')}
          confirm={t('settings.resetConfirm')}
          onCancel={handleClose}
          onConfirm={() => {
            handleClose();
            resetLessons();
          }}
        />
      )}
    </ScreenFrame>
  );
};
