import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { AppButton } from '../components/AppButton';
import { AppText } from '../components/AppText';
import { PinnedFooter } from '../components/PinnedFooter';
import { MAX_TITLE_SCALE } from '../components/TabScreen';
import { SPACING } from '../constants/theme.constants';
import { useDependencies } from '../contexts/DependenciesContext';
import { useIsLargeText } from '../hooks/useIsLargeText';
import type { RootScreenProps } from '../navigation/navigation.types';
import { updateSettings } from '../store/settings.slice';
import { useAppDispatch } from '../store/store.hooks';
import { FeatureList } from './Onboarding/FeatureList';
import { LogoIllustration } from './Onboarding/LogoIllustration';

export function OnboardingScreen({
  navigation,
}: RootScreenProps<'Onboarding'>): ReactElement {
  const { t } = useTranslation();
  const { permissions } = useDependencies();
  const dispatch = useAppDispatch();
  const insets = useSafeAreaInsets();
  const isLargeText = useIsLargeText();
  const [isRequesting, setRequesting] = useState(false);

  async function completeOnboarding(): Promise<void> {
    setRequesting(true);
    // A failed request must not block navigation. Home can request the permission again.
    const status = await permissions
      .requestPermission('location')
      .catch(() => 'denied');
    dispatch(updateSettings({ hasCompletedOnboarding: true }));
    navigation.reset({
      routes:
        status === 'granted'
          ? [{ name: 'Main' }]
          : [{ name: 'Main' }, { name: 'MapPicker' }],
    });
  }

  // With large text it scrolls, or the footer would fill half of a small screen.
  const locationNotice = (
    <AppText variant="caption" color="textMuted" style={styles.centered}>
      {t('onboarding.locationUse')}
    </AppText>
  );
  return (
    <View style={[styles.screen, { paddingTop: insets.top }]}>
      <ScrollView contentContainerStyle={styles.content}>
        <LogoIllustration />
        <View style={styles.titles}>
          <AppText variant="heading" color="accent" style={styles.centered}>
            {t('onboarding.appName')}
          </AppText>
          <AppText
            variant="display"
            role="heading"
            maxFontSizeMultiplier={MAX_TITLE_SCALE}
            style={styles.centered}
          >
            {t('onboarding.headline')}
          </AppText>
        </View>
        <FeatureList />
        {isLargeText && locationNotice}
      </ScrollView>
      <PinnedFooter>
        {!isLargeText && locationNotice}
        <AppButton
          label={t('onboarding.continue')}
          isBusy={isRequesting}
          onPress={completeOnboarding}
        />
      </PinnedFooter>
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  content: {
    flexGrow: 1,
    justifyContent: 'space-evenly',
    gap: SPACING.gutter,
    paddingHorizontal: SPACING.lg,
    paddingVertical: SPACING.md,
  },
  titles: { gap: SPACING.xs },
  centered: { textAlign: 'center' },
});
