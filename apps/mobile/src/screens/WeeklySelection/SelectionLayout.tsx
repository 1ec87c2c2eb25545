import { useNavigation } from '@react-navigation/native';
import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { AppText } from '../../components/AppText';
import { SPACING } from '../../constants/theme.constants';
import { useTopicPreference } from '../../hooks/queries/useTopicPreference';
import type { CityEvent } from '../../types/response.types';
import { AllEventsButton } from '../common/AllEventsButton';
import { EventCards } from '../common/EventCards';

/** The children are notes below the cards. */
export function SelectionLayout({
  events,
  children,
}: PropsWithChildren<{ events: CityEvent[] }>): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const area = useTopicPreference().data?.area;
  return (
    <View style={styles.column}>
      <AppText variant="paragraph" color="textMuted">
        {area
          ? t('topics.selection.introWithArea', { area: area.label })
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
