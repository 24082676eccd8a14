import type { LatLng } from '@taillight/geo/distance';
import { CAMERA_MOVE_MS, type CameraTarget } from '@taillight/mobile/src/features/map/camera.ts';
import { LeaderLamp, MeetingPin } from '@taillight/mobile/src/features/map/markers.tsx';
import { useMapScene } from '@taillight/mobile/src/features/map/useMapScene.ts';
import type { MapViewProps } from '@taillight/mobile/src/platform/map.ts';
import { RIDE_SOURCE_IDS } from '@taillight/theme/rideLayers';
import { type GeoJSONSource, Map as GlMap, Marker } from 'maplibre-gl';
import 'maplibre-gl/dist/maplibre-gl.css';
import {
  type ReactElement,
  type ReactNode,
  useEffect,
  useEffectEvent,
  useRef,
  useState,
} from 'react';
import { createPortal } from 'react-dom';

function moveCamera(map: GlMap, camera: CameraTarget, duration: number): void {
  if ('bounds' in camera) {
    map.fitBounds(camera.bounds, { padding: camera.padding, duration, linear: true });
    return;
  }
  // As an offset, because the map would keep a padding and add it to that of the next fit.
  const { center, zoom, padding } = camera;
  map.easeTo({ center, zoom, offset: [0, (padding.top - padding.bottom) / 2], duration });
}

interface MapMarkerProps {
  map: GlMap;
  point: LatLng;
  anchor: 'center' | 'bottom';
  children: ReactNode;
}

function MapMarker({ map, point: { lat, lng }, anchor, children }: MapMarkerProps): ReactElement {
  const [marker] = useState(() => {
    const element = document.createElement('div');
    // MapLibre would otherwise announce it as a button named "Map marker".
    element.role = 'group';
    element.ariaLabel = '';
    return new Marker({ element, anchor });
  });
  useEffect(() => void marker.setLngLat({ lat, lng }), [marker, lat, lng]);
  useEffect(() => {
    marker.addTo(map);
    return () => void marker.remove();
  }, [marker, map]);
  return createPortal(children, marker.getElement());
}

/** The app's map for a browser, on maplibre-gl. */
export function BrowserMapView(props: MapViewProps): ReactElement {
  const { mode, meetingPoint, leader, insets, interactive } = props;
  const { style, onStyleFailed, sources, layers, camera } = useMapScene(props);
  const container = useRef<HTMLDivElement>(null);
  const framed = useRef(false);
  const [map, setMap] = useState<GlMap | null>(null);
  // A screen beneath another has no size, and nothing can be framed in that.
  const [area, setArea] = useState(0);

  const onPress = useEffectEvent(({ lat, lng }: LatLng) => props.onPress?.({ lat, lng }));
  const onPanStart = useEffectEvent(() => props.onPanStart?.());
  const onPanEnd = useEffectEvent((moved: GlMap) => {
    const { clientWidth, clientHeight } = moved.getContainer();
    const middle = (clientHeight + (insets?.top ?? 0) - (insets?.bottom ?? 0)) / 2;
    const { lat, lng } = moved.unproject([clientWidth / 2, middle]);
    props.onPanEnd?.({ lat, lng });
  });
  const onStyleError = useEffectEvent(onStyleFailed);
  const drawRide = useEffectEvent((styled: GlMap) => {
    for (const id of RIDE_SOURCE_IDS) styled.addSource(id, { type: 'geojson', data: sources[id] });
    for (const layer of layers) styled.addLayer(layer);
  });

  useEffect(() => {
    const element = container.current;
    if (!element) return;
    const created = new GlMap({
      container: element,
      interactive,
      attributionControl: false,
      dragRotate: false,
      touchPitch: false,
    });
    created.touchZoomRotate.disableRotation();
    let panning = false;
    created.on('click', (event) => onPress(event.lngLat));
    created.on('movestart', (event) => {
      if (!event.originalEvent) return;
      panning = true;
      onPanStart();
    });
    created.on('moveend', () => {
      if (panning) onPanEnd(created);
      panning = false;
    });
    const sizes = new ResizeObserver(() => setArea(element.clientWidth * element.clientHeight));
    sizes.observe(element);
    framed.current = false;
    setMap(created);
    return () => {
      sizes.disconnect();
      created.remove();
    };
  }, [interactive]);

  useEffect(() => {
    if (!map) return;
    let loaded = false;
    const subscriptions = [
      map.on('style.load', () => {
        loaded = true;
        drawRide(map);
      }),
      // Later errors are tiles out of reach, which leave a gap and no more.
      map.on('error', () => {
        if (!loaded) onStyleError();
      }),
    ];
    map.setStyle(null).setStyle(style);
    return () => subscriptions.forEach((subscription) => subscription.unsubscribe());
  }, [map, style]);

  useEffect(() => {
    for (const id of RIDE_SOURCE_IDS) map?.getSource<GeoJSONSource>(id)?.setData(sources[id]);
  }, [map, sources]);

  useEffect(() => {
    if (!map || !camera || area === 0) return;
    moveCamera(map.resize(), camera, framed.current ? CAMERA_MOVE_MS : 0);
    framed.current = true;
  }, [map, camera, area]);

  return (
    <div ref={container} style={{ position: 'absolute', inset: 0 }}>
      {map && meetingPoint && (
        <MapMarker map={map} point={meetingPoint} anchor="bottom">
          <MeetingPin mode={mode} />
        </MapMarker>
      )}
      {map && leader && (
        <MapMarker map={map} point={leader} anchor="center">
          <LeaderLamp mode={mode} headingDeg={leader.headingDeg} stale={props.leaderIsStale} />
        </MapMarker>
      )}
    </div>
  );
}
