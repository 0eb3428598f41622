import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { EmptyState, toastError } from '..';
import { useBackUpOnce } from '../../lib/backup/use-back-up-once';
import { onDrop } from '../../platform/picker';
import { useLock } from '../../state/engine';
import { radius, space, themed } from '../../theme';

/** Takes files dropped on any page, and covers the window while they hover. */
export function DropTarget(): ReactElement | null {
  const { t } = useTranslation('gallery');
  const styles = useStyles();
  const backUpOnce = useBackUpOnce();
  const locked = useLock((lock) => lock.locked);
  const [hovering, setHovering] = useState(false);
  useEffect(() => {
    if (locked) return;
    const stop = onDrop(
      (picked) => void backUpOnce(picked, { includeDeleted: true }).catch(toastError),
      setHovering,
    );
    return () => {
      stop();
      setHovering(false);
    };
  }, [backUpOnce, locked]);
  if (!hovering) return null;
  return (
    <View style={styles.cover}>
      <View style={styles.frame}>
        <EmptyState
          icon="cloud-upload-outline"
          title={t('add.drop')}
          message={t('add.dropMessage')}
        />
      </View>
    </View>
  );
}

const useStyles = themed((colors) => ({
  cover: {
    position: 'absolute',
    inset: 0,
    padding: space.sm,
    backgroundColor: colors.page,
    pointerEvents: 'none',
  },
  frame: {
    flex: 1,
    borderWidth: 2,
    borderStyle: 'dashed',
    borderColor: colors.accent,
    borderRadius: radius.group,
  },
}));
