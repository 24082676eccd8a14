import {
  Camera,
  type CameraRef,
  GeoJSONSource,
  Layer,
  type LayerProps,
  Map as NativeMap,
  Marker,
  type ViewStateChangeEvent,
} from '@maplibre/maplibre-react-native';
import { RIDE_SOURCE_IDS, toLngLat } from '@taillight/theme/rideLayers';
import { type ReactElement, useEffect, useRef, useState } from 'react';
import { Platform, StyleSheet } from 'react-native';
import { CAMERA_MOVE_MS } from '../features/map/camera.ts';
import { LeaderLamp, MeetingPin } from '../features/map/markers.tsx';
import { useMapScene } from '../features/map/useMapScene.ts';
import type { MapViewProps } from '../platform/map.ts';

/** Android also sets `userInteraction` for animations that the app asked for. */
function isGesture({ userInteraction, animated }: ViewStateChangeEvent): boolean {
  return userInteraction && !(Platform.OS === 'android' && animated);
}

export function MapView(props: MapViewProps): ReactElement {
  const { mode, meetingPoint, leader, interactive, onPress, onPanStart, onPanEnd } = props;
  const { style, onStyleFailed, sources, layers, camera } = useMapScene(props);
  const [firstCamera] = useState(camera);
  const [loaded, setLoaded] = useState(false);
  const cameraRef = useRef<CameraRef>(null);
  const panning = useRef(false);

  // By the ref, not by props: taking a stop prop away resets the padding under the person's finger.
  useEffect(() => {
    if (!loaded || !camera) return;
    void cameraRef.current?.setStop({ ...camera, duration: CAMERA_MOVE_MS, easing: 'ease' });
  }, [loaded, camera]);

  return (
    <NativeMap
      style={StyleSheet.absoluteFill}
      mapStyle={style}
      // A surface view ignores rounded corners and screen transitions.
      androidView="texture"
      // The screen stays on for hours.
      preferredFramesPerSecond={30}
      attribution={false}
      logo={false}
      compass={false}
      touchRotate={false}
      touchPitch={false}
      dragPan={interactive}
      touchZoom={interactive}
      doubleTapZoom={interactive}
      doubleTapHoldZoom={interactive}
      onDidFinishLoadingStyle={() => setLoaded(true)}
      onDidFailLoadingMap={onStyleFailed}
      onPress={({ nativeEvent: { lngLat } }) => onPress?.({ lng: lngLat[0], lat: lngLat[1] })}
      onRegionWillChange={({ nativeEvent }) => {
        if (!isGesture(nativeEvent)) return;
        panning.current = true;
        onPanStart?.();
      }}
      onRegionDidChange={({ nativeEvent }) => {
        // A fling ends as an animation, and a drag can outlast the end of a move it cut short.
        if (!panning.current && !isGesture(nativeEvent)) return;
        panning.current = false;
        const [lng, lat] = nativeEvent.center;
        onPanEnd?.({ lat, lng });
      }}
    >
      <Camera ref={cameraRef} initialViewState={firstCamera ?? undefined} />
      {RIDE_SOURCE_IDS.map((id) => (
        <GeoJSONSource key={id} id={id} data={sources[id]}>
          {layers
            .filter((layer) => layer.source === id)
            .map((layer) => (
              // The two MapLibres declare the same style specification in different versions.
              <Layer key={layer.id} {...(layer as LayerProps)} />
            ))}
        </GeoJSONSource>
      ))}
      {meetingPoint && (
        <Marker id="meeting-point" lngLat={toLngLat(meetingPoint)} anchor="bottom">
          <MeetingPin mode={mode} />
        </Marker>
      )}
      {leader && (
        <Marker id="leader" lngLat={toLngLat(leader)}>
          <LeaderLamp mode={mode} headingDeg={leader.headingDeg} stale={props.leaderIsStale} />
        </Marker>
      )}
    </NativeMap>
  );
}
