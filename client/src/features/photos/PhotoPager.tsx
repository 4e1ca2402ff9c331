import { useEffect, useRef, useState } from 'react';
import { ScrollView, View, type LayoutRectangle } from 'react-native';
import { PhotoImage } from './PhotoImage';
import type { ShownPhoto } from './usePhotos';

const UNAVAILABLE = 'This photo is not on this device, and the server cannot give it now.';

interface PhotoPagerProps {
  photos: Pick<ShownPhoto, 'id' | 'uri' | 'borrowed'>[];
  index: number;
  onSwipe: (index: number) => void;
}

/** Only the photo in view and its neighbours are decoded. */
export function PhotoPager({ photos, index, onSwipe }: PhotoPagerProps) {
  const pager = useRef<ScrollView>(null);
  const [{ width, height }, setSize] = useState<Pick<LayoutRectangle, 'width' | 'height'>>({
    width: 0,
    height: 0,
  });
  const scrolledTo = useRef<number>(undefined);

  const align = () => pager.current?.scrollTo({ x: index * width, animated: false });
  useEffect(() => {
    // A swipe moves the pager by itself.
    if (scrolledTo.current !== index) align();
  });

  return (
    <View className="flex-1" onLayout={({ nativeEvent }) => setSize(nativeEvent.layout)}>
      {width > 0 && (
        <ScrollView
          key={width}
          ref={pager}
          testID="photo-pager"
          horizontal
          tabIndex={0}
          pagingEnabled
          showsHorizontalScrollIndicator={false}
          scrollEventThrottle={16}
          onContentSizeChange={align}
          onScroll={({ nativeEvent }) => {
            scrolledTo.current = Math.max(0, Math.round(nativeEvent.contentOffset.x / width));
            if (scrolledTo.current !== index) onSwipe(scrolledTo.current);
          }}
        >
          {photos.map((photo, place) => (
            <View key={photo.id} aria-hidden={place !== index} style={{ width, height }}>
              {Math.abs(place - index) <= 1 && (
                <PhotoImage
                  uri={photo.uri}
                  label={`Photo ${place + 1}`}
                  fit="contain"
                  borrowed={photo.borrowed}
                  unavailable={UNAVAILABLE}
                />
              )}
            </View>
          ))}
        </ScrollView>
      )}
    </View>
  );
}
