import type { Diet } from '@cityvane/shared';
import { faLeaf } from '@fortawesome/free-solid-svg-icons/faLeaf';
import { faSeedling } from '@fortawesome/free-solid-svg-icons/faSeedling';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ToggleChip } from './ToggleChip';

const DIETS: Diet[] = ['vegetarian', 'vegan'];
const DIET_ICONS = { vegetarian: faLeaf, vegan: faSeedling };

interface DietChipsProps {
  diet: string | null;
  isCompact?: boolean;
  onChange(diet: Diet | null): void;
}

/** At most one is on. The parent lays them out. */
export function DietChips({
  diet,
  isCompact,
  onChange,
}: DietChipsProps): ReactElement[] {
  const { t } = useTranslation();
  return DIETS.map(option => (
    <ToggleChip
      key={option}
      label={t(`places.diets.${option}`)}
      icon={DIET_ICONS[option]}
      isCompact={isCompact}
      isOn={option === diet}
      onChange={isOn => onChange(isOn ? option : null)}
    />
  ));
}
