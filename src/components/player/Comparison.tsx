import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Size } from '../../utils/media/source/facts';
import { RULE, UNFLIPPED, YELLOW } from '../ui/theme';
import { fitting, held, type Zoom } from './zoom';
import { ZoomPane, type PanePicture } from './ZoomPane';

interface Props {
  pictures: [before: PanePicture, after: PanePicture];
  zoom: Zoom;
  onZoom(change: (zoom: Zoom) => Zoom): void;
}

/** Two pictures that move as one, beside or above each other: whichever shows them larger. */
export function Comparison({ pictures, zoom, onZoom }: Props) {
  const [room, setRoom] = useState<Size>({ width: 0, height: 0 });
  const shape = pictures[0].pixels;
  const beside = { width: (room.width - RULE) / 2, height: room.height };
  const above = { width: room.width, height: (room.height - RULE) / 2 };
  const pane = fitting(shape, beside) > fitting(shape, above) ? beside : above;
  const hold = (wanted: Zoom) => held(wanted, shape, pane);
  return (
    <View
      onLayout={({ nativeEvent: { layout } }) => setRoom(layout)}
      style={[styles.room, UNFLIPPED, pane === beside && styles.beside]}
    >
      {room.width > 0 &&
        pictures.map((picture, index) => (
          <ZoomPane
            key={index}
            {...picture}
            size={pane}
            zoom={hold(zoom)}
            onZoom={change => onZoom(now => hold(change(hold(now))))}
          />
        ))}
    </View>
  );
}

const styles = StyleSheet.create({
  room: { flex: 1, gap: RULE, overflow: 'hidden', backgroundColor: YELLOW },
  beside: { flexDirection: 'row' },
});
