import { memo } from 'react';
import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import type { CoverDrawing } from '@/db/schema/trip-covers';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { COVER_FRAMES, listCoverPaths } from '../cover-art';
import { tripCoverQuery } from '../stored-covers';

interface PictureProps {
  frameName?: keyof typeof COVER_FRAMES;
  showsRoute?: boolean;
}

/** Fills its parent, which supplies the cover colour. `drawing` is undefined while it loads. */
export const CoverPicture = memo(function CoverPicture({
  drawing,
  frameName = 'banner',
  showsRoute,
}: PictureProps & { drawing: CoverDrawing | null | undefined }) {
  if (drawing === undefined) return null;
  const frame = COVER_FRAMES[frameName];
  return (
    <View
      aria-hidden
      testID={drawing ? 'cover-map' : 'cover-pattern'}
      className="pointer-events-none absolute inset-0"
    >
      <Svg
        width="100%"
        height="100%"
        viewBox={`0 0 ${frame.width} ${frame.height}`}
        preserveAspectRatio="xMidYMin slice"
      >
        {listCoverPaths(drawing, frame, showsRoute).map((attributes, index) => (
          <Path key={index} {...attributes} />
        ))}
      </Svg>
    </View>
  );
});

export function StoredCoverPicture({
  tripId,
  frameName = 'banner',
  showsRoute,
}: PictureProps & { tripId: string }) {
  const { data: cover } = useLiveQuery(tripCoverQuery, tripId);
  return <CoverPicture drawing={cover && cover[frameName]} frameName={frameName} showsRoute={showsRoute} />;
}
