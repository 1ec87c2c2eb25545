import type { ReactElement } from 'react';
import { Image, StyleSheet, View } from 'react-native';
import { RADII } from '../constants/theme.constants';
import type { StopSubject } from '../types/itinerary.types';
import { getSubjectStyle } from '../utils/itinerary-stop.utils';
import { IconTile } from './IconTile';
import { PlaceTile } from './PlaceTile';

interface StopTileProps {
  subject: StopSubject;
  size: number;
}

/** The picture of a place or event, else its icon. */
export function StopTile({ subject, size }: StopTileProps): ReactElement {
  if (subject.place) {
    return <PlaceTile place={subject.place} size={size} />;
  }
  const imageUrl = subject.event?.imageUrl;
  return (
    <View style={{ width: size, height: size }}>
      <IconTile {...getSubjectStyle(subject)} size={size} />
      {imageUrl && (
        <Image
          source={{ uri: imageUrl }}
          resizeMethod="resize"
          style={[StyleSheet.absoluteFill, styles.image]}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ image: { borderRadius: RADII.image } });
