import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../../components/AppText';
import { Card } from '../../components/Card';
import { Divider } from '../../components/Divider';
import { FactLine } from '../../components/FactLine';
import { IconButton } from '../../components/IconButton';
import { MAX_TITLE_SCALE } from '../../components/TabScreen';
import { SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import type { ItineraryDraft } from '../../types/itinerary.types';
import {
  findNextStop,
  getLocalStartTime,
  hasItineraryEnded,
} from '../../utils/itinerary-draft.utils';
import {
  formatStopsPeriod,
  listTotals,
} from '../../utils/itinerary-text.utils';
import { formatDate } from '../../utils/time.utils';
import { NextStopRow } from './NextStopRow';

interface ItineraryHeaderProps {
  draft: ItineraryDraft;
  onRename(): void;
}

export function ItineraryHeader({
  draft,
  onRename,
}: ItineraryHeaderProps): ReactElement {
  const { t } = useTranslation();
  const currentTime = useCurrentTime();
  const hasEnded = hasItineraryEnded(draft, currentTime);
  const nextStop = findNextStop(draft, currentTime);
  const timeLabels = [
    formatDate(getLocalStartTime(draft), 'weekdayDate'),
    formatStopsPeriod(draft.stops),
    ...(hasEnded ? [t('itinerary.ended')] : []),
  ];
  return (
    <Card>
      <View style={styles.titleRow}>
        <AppText
          variant="title"
          role="heading"
          maxFontSizeMultiplier={MAX_TITLE_SCALE}
          style={styles.title}
        >
          {draft.name}
        </AppText>
        <IconButton
          icon={faPen}
          label={t('itinerary.rename.title')}
          onPress={onRename}
          style={styles.renameButton}
        />
      </View>
      <FactLine facts={timeLabels.map(label => ({ label, color: 'text' }))} />
      <FactLine facts={listTotals(draft.stops).map(label => ({ label }))} />
      {nextStop && (
        <View style={styles.nextStop}>
          <Divider />
          <NextStopRow stop={nextStop} />
        </View>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  titleRow: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    marginBottom: SPACING.xs,
  },
  title: { flex: 1 },
  nextStop: { marginTop: SPACING.md, marginBottom: -SPACING.md },
  renameButton: { margin: -SPACING.md, marginLeft: 0 },
});
