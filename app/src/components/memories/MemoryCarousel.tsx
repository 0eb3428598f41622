import type { Memory } from '@keepsake/core';
import { useNavigation } from '@react-navigation/native';
import { useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, useWindowDimensions } from 'react-native';
import { Carousel, type CarouselRef } from 'react-native-reanimated-carousel';
import { useMemoryWords } from '../../lib/memories';
import { overPicture, radius, space, useIsWide } from '../../theme';
import { Cover } from '../albums/Cover';
import { SCRUBBER_WIDTH } from '../gallery/DateScrubber';
import { IconButton } from '../IconButton';
import { Text } from '../Text';
import { Touchable } from '../Touchable';

const CARD_WIDTH = 156;
const CARD_HEIGHT = 148;
const WIDEST_CARD = 400;
const DRAG_POINTS = 10;

interface CardProps {
  memory: Memory;
  width: number;
  /** The Tab key stops at it. */
  inReach: boolean;
  onPress(): void;
}

function Card({ memory, width, inReach, onPress }: CardProps): ReactElement {
  const { t } = useTranslation('memories');
  const { title, when } = useMemoryWords(memory);
  const { id: itemId, previewId, blurhash } = memory.cover;
  return (
    <Touchable
      aria-label={t('named', { title, when })}
      tabIndex={inReach ? 0 : -1}
      onPress={onPress}
      style={[styles.card, { width }]}
    >
      <Cover cover={{ itemId, previewId, blurhash }} style={StyleSheet.absoluteFill} />
      <View style={styles.caption}>
        <Text
          variant="callout"
          bold
          numberOfLines={3}
          maxFontSizeMultiplier={1.3}
          style={styles.words}
        >
          {title}
        </Text>
        <Text variant="caption" maxFontSizeMultiplier={1.3} style={styles.words}>
          {when}
        </Text>
      </View>
    </Touchable>
  );
}

interface RowsProps {
  memories: Memory[];
  perRow: number;
  /** A card's width and the gap after it. */
  pitch: number;
}

/** The carousel shows screen readers only its current item, so each item is a whole row of cards. */
function Rows({ memories, perRow, pitch }: RowsProps): ReactElement {
  const { t } = useTranslation('memories');
  const navigation = useNavigation();
  const carousel = useRef<CarouselRef>(null);
  const [current, setCurrent] = useState(0);
  // With a mouse, letting go after a drag also clicks the card under it.
  const dragged = useRef(false);
  const rows = Array.from({ length: Math.ceil(memories.length / perRow) }, (_, row) =>
    memories.slice(row * perRow, (row + 1) * perRow),
  );

  return (
    <View onPointerDown={() => (dragged.current = false)}>
      <Carousel
        ref={carousel}
        data={rows}
        loop={false}
        itemSize={perRow * pitch}
        scrollEnabled={rows.length > 1}
        style={styles.carousel}
        // Up and down belongs to the grid.
        onConfigurePanGesture={(pan) => pan.activeOffsetX([-DRAG_POINTS, DRAG_POINTS])}
        onScrollStart={() => (dragged.current = true)}
        onSnapToItem={(row) => {
          dragged.current = false;
          setCurrent(row);
        }}
        renderItem={({ item: row, index }) => (
          <View style={styles.row}>
            {row.map(({ cover, ...name }) => (
              <Card
                key={`${name.kind} ${name.from}`}
                memory={{ cover, ...name }}
                width={pitch - space.sm}
                inReach={index === current}
                onPress={() => dragged.current || navigation.navigate('Story', name)}
              />
            ))}
          </View>
        )}
      />
      <View style={[StyleSheet.absoluteFill, styles.turners]}>
        <View>
          {current > 0 && (
            <IconButton
              kind="overPicture"
              icon="chevron-back"
              label={t('earlier')}
              onPress={() => carousel.current?.prev()}
            />
          )}
        </View>
        {current < rows.length - 1 && (
          <IconButton
            kind="overPicture"
            icon="chevron-forward"
            label={t('later')}
            onPress={() => carousel.current?.next()}
          />
        )}
      </View>
    </View>
  );
}

export function MemoryCarousel({ memories }: { memories: Memory[] }): ReactElement {
  const { t } = useTranslation('memories');
  const wide = useIsWide();
  const [width, setWidth] = useState(useWindowDimensions().width);
  const perRow = Math.max(1, Math.floor(width / (CARD_WIDTH + space.sm)));
  // Cards that all fit share the row, and leave a margin. Otherwise the next one shows at the edge.
  const shared = Math.min(WIDEST_CARD, (width - space.lg + space.sm) / memories.length);
  const pitch = Math.max(CARD_WIDTH + space.sm, shared);
  return (
    <View
      role="region"
      aria-label={t('label')}
      style={[styles.frame, wide ? styles.besideScrubber : styles.inset]}
      onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setWidth(layout.width)}
    >
      <Rows
        key={`${perRow} ${memories.length}`}
        memories={memories}
        perRow={perRow}
        pitch={pitch}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { paddingBottom: space.sm },
  inset: { marginLeft: space.lg, paddingTop: space.sm },
  besideScrubber: { marginRight: SCRUBBER_WIDTH },
  row: { flexDirection: 'row', gap: space.sm },
  carousel: { width: '100%', height: CARD_HEIGHT },
  card: {
    height: CARD_HEIGHT,
    justifyContent: 'flex-end',
    overflow: 'hidden',
    borderRadius: radius.lg,
    outlineOffset: -3,
  },
  caption: {
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    backgroundColor: overPicture.shade,
  },
  words: { color: overPicture.text },
  turners: {
    flexDirection: 'row',
    // Above the captions, however many lines they take.
    alignItems: 'flex-start',
    justifyContent: 'space-between',
    padding: space.xs,
    paddingTop: space.lg,
    pointerEvents: 'box-none',
  },
});
