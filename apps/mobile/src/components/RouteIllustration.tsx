import type { ReactElement } from 'react';
import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { PLACE_CATEGORY_STYLES } from '../constants/place-category.constants';
import { RADII } from '../constants/theme.constants';
import { createThemedStyles, useAppTheme } from '../contexts/ThemeContext';
import { Icon } from './Icon';

const WIDTH = 320;
const HEIGHT = 88;
const DISC_SIZE = 36;

/** The path passes through each stop's `x` and `y`. */
const ROUTE_PATH = 'M40 56C80 56 80 30 120 30S160 58 200 58S240 32 280 32';
const STOPS = [
  { x: 40, y: 56, ...PLACE_CATEGORY_STYLES.museum },
  { x: 120, y: 30, ...PLACE_CATEGORY_STYLES.restaurant },
  { x: 200, y: 58, ...PLACE_CATEGORY_STYLES.park },
  { x: 280, y: 32, ...PLACE_CATEGORY_STYLES.bar },
];

/** A decorative route, which stretches to its parent's width. */
export function RouteIllustration(): ReactElement {
  const styles = useStyles();
  const { colors } = useAppTheme();
  return (
    <View aria-hidden style={styles.backdrop}>
      <Svg
        width="100%"
        height={HEIGHT}
        viewBox={`0 0 ${WIDTH} ${HEIGHT}`}
        preserveAspectRatio="none"
      >
        <Path
          d={ROUTE_PATH}
          fill="none"
          stroke={colors.premium}
          strokeWidth={3}
          strokeLinecap="round"
          strokeDasharray="0.5 7"
        />
      </Svg>
      {STOPS.map(({ x, y, icon, tone }) => (
        <View
          key={x}
          style={[
            styles.disc,
            {
              left: `${(x / WIDTH) * 100}%`,
              top: y,
              backgroundColor: colors[tone],
            },
          ]}
        >
          <Icon icon={icon} size={15} color="onAccent" />
        </View>
      ))}
    </View>
  );
}

const useStyles = createThemedStyles(colors => ({
  backdrop: { borderRadius: RADII.image, backgroundColor: colors.premiumTint },
  disc: {
    position: 'absolute',
    alignItems: 'center',
    justifyContent: 'center',
    width: DISC_SIZE,
    height: DISC_SIZE,
    margin: -DISC_SIZE / 2,
    borderRadius: DISC_SIZE / 2,
    borderWidth: 2,
    borderColor: colors.card,
  },
}));
