import { faChevronLeft } from '@fortawesome/free-solid-svg-icons/faChevronLeft';
import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../../../components/AppText';
import { Divider } from '../../../components/Divider';
import { IconButton } from '../../../components/IconButton';

interface SelectionPagerProps {
  label: string;
  index: number;
  count: number;
  onChange(index: number): void;
}

/** Steps through a map's markers. */
export function SelectionPager({
  label,
  index,
  count,
  onChange,
}: SelectionPagerProps): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <Divider />
      <View style={styles.row}>
        <IconButton
          icon={faChevronLeft}
          label={t('map.pager.previous')}
          isDisabled={index === 0}
          onPress={() => onChange(index - 1)}
        />
        <AppText variant="compactLabel" color="textMuted">
          {label}
        </AppText>
        <IconButton
          icon={faChevronRight}
          label={t('map.pager.next')}
          isDisabled={index === count - 1}
          onPress={() => onChange(index + 1)}
        />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
  },
});
