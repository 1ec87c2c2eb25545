import { useNavigation } from '@react-navigation/native';
import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { AppText } from '../../components/AppText';
import { SPACING } from '../../constants/theme.constants';
import type { CityEvent } from '../../types/response.types';
import { AllEventsButton } from '../common/AllEventsButton';
import { EventCards } from '../common/EventCards';

interface SelectionLayoutProps extends PropsWithChildren {
  events: CityEvent[];
  areaName?: string;
}

/** The children are notes below the cards. */
export function SelectionLayout({
  events,
  areaName,
  children,
}: SelectionLayoutProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <View style={styles.column}>
      <AppText variant="paragraph" color="textMuted">
        {areaName
          ? t('topics.selection.introWithArea', { area: areaName })
          : t('topics.selection.intro')}
      </AppText>
      <EventCards events={events} />
      {children}
      <View style={styles.actions}>
        <AllEventsButton />
        <AppButton
          label={t('topics.selection.changeTopics')}
          variant="tinted"
          onPress={() => navigation.navigate('Topics')}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  column: { gap: SPACING.md },
  actions: { gap: SPACING.sm, marginTop: SPACING.md },
});
