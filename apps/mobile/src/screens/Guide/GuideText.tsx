import type { GuideItem } from '@cityvane/shared';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { AppText } from '../../components/AppText';
import { useOpenPlace } from '../../hooks/useOpenPlace';
import { useAppSelector } from '../../store/store.hooks';
import { convertDistances } from '../../utils/distance-text.utils';
import { splitAtMentions } from '../../utils/guide-text.utils';

interface GuideTextProps {
  item: GuideItem;
}

/** An item's text in the user's units, with each place's name as a link to its page. */
export function GuideText({ item }: GuideTextProps): ReactElement {
  const units = useAppSelector(state => state.settings.units);
  const openPlace = useOpenPlace();
  return (
    <AppText variant="paragraph">
      {splitAtMentions(item).map(({ text, placeId }, index) =>
        placeId === null ? (
          convertDistances(text, units)
        ) : (
          <AppText
            key={index}
            role="link"
            variant="paragraph"
            color="accent"
            onPress={() => openPlace(placeId)}
            style={styles.link}
          >
            {text}
          </AppText>
        ),
      )}
    </AppText>
  );
}

const styles = StyleSheet.create({ link: { textDecorationLine: 'underline' } });
