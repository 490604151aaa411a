import { useVideoPlayer, VideoView } from 'expo-video';
import { useEffect, useEffectEvent, useRef, type ReactElement } from 'react';

import type { Transport } from '@/domain/playback/transport';
import { silence, watchPicture } from '@/lib/platform/video/picture';

type Props = { uri: string; transport: Transport | null; onFailure: () => void };

/** The video's picture, letterboxed in its parent and led by the transport. */
export function PictureView({ uri, transport, onFailure }: Props): ReactElement {
  const player = useVideoPlayer(uri, silence);
  const view = useRef<VideoView>(null);
  const fail = useEffectEvent(onFailure);

  useEffect(() => {
    if (!transport || !view.current) return;
    const stop = watchPicture(player, view.current, {
      onReady: (picture) => transport.setPicture(picture),
      onFailure: () => fail(),
    });
    return () => {
      transport.setPicture(null);
      stop();
    };
  }, [player, transport]);

  return (
    <VideoView
      ref={view}
      player={player}
      contentFit="contain"
      nativeControls={false}
      playsInline
      allowsVideoFrameAnalysis={false}
      // Android's default surface ignores rounded corners and screen transitions.
      surfaceType="textureView"
      style={{ width: '100%', height: '100%' }}
    />
  );
}
