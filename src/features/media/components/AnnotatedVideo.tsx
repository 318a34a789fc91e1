import { useLingui } from '@lingui/react/macro';
import { VideoView } from 'expo-video';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import { type Annotation, annotationAt, byMoment, fitPicture, type Size } from '@domain/feedback/annotations';
import { useAnnotatedPlayback } from '../hooks/useAnnotatedPlayback';
import { usePlayer } from '../hooks/usePlayer';
import { MediaSource } from './MediaSource';
import { Scrubber } from './Scrubber';
import { Strokes } from './Strokes';
import { DrawingPad } from './DrawingPad';

interface Props {
  mediaKey: string;
  /** The upright picture and its length, as the server measured them. */
  video: Size & { durationSec: number };
  annotations: Annotation[];
  /** The room for the picture and its controls. */
  className: string;
  /** Makes the picture a surface to draw on. Called with each stroke. */
  onDraw?: (drawing: Annotation) => void;
}

function Player({
  uri,
  onError,
  video,
  annotations,
  className,
  onDraw,
}: Props & { uri: string; onError: () => void }): ReactElement {
  const { t } = useLingui();
  const player = usePlayer(uri, onError);
  const moments = byMoment(annotations);
  const playback = useAnnotatedPlayback(player, moments, video.durationSec);
  const [room, setRoom] = useState<Size>({ width: 0, height: 0 });
  const box = fitPicture(video, room);
  const shown = annotationAt(moments, playback.tSec);
  return (
    <View className={className}>
      <View
        className="flex-1 items-center justify-center overflow-hidden rounded-xl bg-page"
        onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout)}
      >
        <View role="group" aria-label={t`Video`} className="absolute" style={box}>
          <VideoView
            player={player}
            nativeControls={false}
            allowsVideoFrameAnalysis={false}
            playsInline
            contentFit="fill"
            surfaceType="textureView"
            style={box}
          />
          {shown && <Strokes strokes={shown.strokes} box={box} />}
          {onDraw && <DrawingPad box={box} hold={playback.hold} onDraw={onDraw} />}
        </View>
      </View>
      <Scrubber playback={playback} moments={moments} durationSec={video.durationSec} />
    </View>
  );
}

export function AnnotatedVideo(props: Props): ReactElement {
  return (
    <MediaSource mediaKey={props.mediaKey} kind="video" className={props.className}>
      {(uri, onError) => <Player {...props} uri={uri} onError={onError} />}
    </MediaSource>
  );
}
