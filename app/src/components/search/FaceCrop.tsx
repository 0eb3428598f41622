import type { Face } from '@keepsake/core/people/api';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useThumbnail } from '../../lib/library/reads';
import { radius, themed } from '../../theme';
import { Picture } from '../gallery/Picture';

export const FACE_SIZE = 84;
/** The circle takes in this many widths of the face. */
const SURROUND = 1.7;

/** A face, cut from its photo's thumbnail. */
export function FaceCrop({ face: { itemId, box } }: { face: Face }): ReactElement {
  const styles = useStyles();
  const uri = useThumbnail({ id: itemId, previewId: null, localUri: null, waiting: false });
  // However close the face was taken, its photo fills the circle.
  const span = Math.min(SURROUND, 1 / box.width, 1 / box.height);
  const [width, height] = [FACE_SIZE / (box.width * span), FACE_SIZE / (box.height * span)];
  const offset = (centre: number, length: number): number =>
    Math.min(0, Math.max(FACE_SIZE - length, FACE_SIZE / 2 - centre * length));
  return (
    <View aria-hidden style={styles.circle}>
      {!!uri && (
        <View style={{ width, height, left: offset(box.x, width), top: offset(box.y, height) }}>
          <Picture uri={uri} itemId={itemId} onError={() => undefined} />
        </View>
      )}
    </View>
  );
}

const useStyles = themed((colors) => ({
  circle: {
    width: FACE_SIZE,
    height: FACE_SIZE,
    overflow: 'hidden',
    borderRadius: radius.round,
    backgroundColor: colors.pressed,
  },
}));
