import type { PropsWithChildren, ReactElement } from 'react';
import { View } from 'react-native';
import { SPACING } from '../../constants/theme.constants';
import { createThemedStyles } from '../../contexts/ThemeContext';

export const NODE_SIZE = 28;

interface TimelineRowProps extends PropsWithChildren {
  /** Drawn on the timeline's vertical line, beside the top of the children. */
  node: ReactElement;
  isLast?: boolean;
}

export function TimelineRow({
  node,
  isLast = false,
  children,
}: TimelineRowProps): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.row}>
      <View aria-hidden style={styles.rail}>
        <View style={styles.node}>{node}</View>
        {!isLast && <View style={styles.line} />}
      </View>
      <View style={[styles.content, !isLast && styles.spacedContent]}>
        {children}
      </View>
    </View>
  );
}

const useStyles = createThemedStyles(colors => ({
  row: { flexDirection: 'row', gap: SPACING.md },
  rail: { alignItems: 'center' },
  node: {
    alignItems: 'center',
    justifyContent: 'center',
    width: NODE_SIZE,
    height: NODE_SIZE,
  },
  line: { flex: 1, width: 2, backgroundColor: colors.divider },
  content: { flex: 1, paddingTop: SPACING.xs },
  spacedContent: { paddingBottom: SPACING.gutter },
}));
