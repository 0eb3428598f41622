import type { Album } from '@keepsake/core';
import type { ReactElement } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { useThumbnail } from '../../lib/library/reads';
import { radius, themed } from '../../theme';
import { Blur } from '../gallery/Blur';
import { Picture } from '../gallery/Picture';
import { Icon } from '../Icon';

function Thumbnail({ itemId, previewId, blurhash }: NonNullable<Album['cover']>): ReactElement {
  const uri = useThumbnail({ id: itemId, previewId, localUri: null, waiting: false });
  return (
    <>
      {!!blurhash && <Blur blurhash={blurhash} />}
      {!!uri && <Picture uri={uri} itemId={itemId} onError={() => undefined} />}
    </>
  );
}

interface Props {
  cover: Album['cover'];
  /** Gives its size. */
  style: StyleProp<ViewStyle>;
}

export function Cover({ cover, style }: Props): ReactElement {
  const styles = useStyles();
  return (
    <View aria-hidden style={[styles.frame, style]}>
      <Icon name="images-outline" size={26} tone="faint" />
      {cover && <Thumbnail {...cover} />}
    </View>
  );
}

const useStyles = themed((colors) => ({
  frame: {
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    borderRadius: radius.lg,
    backgroundColor: colors.pressed,
  },
}));
