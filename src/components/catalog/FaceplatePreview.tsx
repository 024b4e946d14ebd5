import { type ReactElement, useState } from 'react';
import { View } from 'react-native';

import { Faceplate } from '@/src/components/controls/Faceplate';
import type { Profile } from '@/src/domain/profiles/profile-schema';

/** A read-only faceplate as wide as its parent. */
export function FaceplatePreview({ profile }: { profile: Profile }): ReactElement {
  const [width, setWidth] = useState(0);
  return (
    // A screen that is covered by another one can report a width of 0.
    <View onLayout={({ nativeEvent }) => setWidth(Math.floor(nativeEvent.layout.width) || width)}>
      {width > 0 && <Faceplate profile={profile} width={width} />}
    </View>
  );
}
