import 'leaflet/dist/leaflet.css';
import { divIcon, map as createMap, marker as createMarker, polyline, tileLayer } from 'leaflet';
import { useCallback, useEffect, useEffectEvent, useMemo, useState } from 'react';
import { createPortal } from 'react-dom';
import { StyleSheet, View } from 'react-native';
import { useConnection } from '@/state/connection';
import { MARKER_SIZE, MapMarker } from './map-marker';
import { useFit } from './use-fit';
import { useFrame } from './use-frame';

const MAP_OPTIONS = {
  center: [38, -4],
  zoom: 5,
  minZoom: 4,
  maxZoom: 19,
  // On a coarse screen, tiles show seams between whole zooms.
  zoomSnap: window.devicePixelRatio < 2 ? 1 : 0.25,
  zoomControl: false,
  attributionControl: false,
  trackResize: false,
  // A zoom animation that ends after the map is removed throws.
  zoomAnimation: false,
};

// Leaflet stacks markers by their row of pixels, plus this.
const LEVEL_STEP = 1000;

const CONTAINER_STYLE = { position: 'absolute', inset: 0, zIndex: 0, background: 'transparent' };

const toPoint = ({ lat, lng }) => ({ lat, lng });

export function MapCanvas({ label, tiles, lines, markers, bounds, padding, onPan, onTouch }) {
  const [map, setMap] = useState(null);
  const [frame, onLayout] = useFrame();
  const [fitted, setFitted] = useState(false);

  const mount = useCallback((container) => {
    const created = createMap(container, MAP_OPTIONS);
    setMap(created);
    return () => created.remove();
  }, []);

  useFit({ bounds, padding, frame: map && frame }, ({ top, right, bottom, left }) => {
    map.invalidateSize();
    map.fitBounds(
      [
        [bounds.south, bounds.west],
        [bounds.north, bounds.east],
      ],
      {
        paddingTopLeft: [left, top],
        paddingBottomRight: [right, bottom],
        animate: false,
      },
    );
    setFitted(true);
  });

  const reportPan = useEffectEvent(() => onPan?.(toPoint(map.getCenter().wrap())));
  useEffect(() => {
    map?.on('moveend', () => reportPan());
  }, [map]);

  return (
    <View style={StyleSheet.absoluteFill} onLayout={onLayout}>
      <div
        ref={mount}
        role="group"
        aria-label={label}
        style={CONTAINER_STYLE}
        onPointerDownCapture={onTouch}
        onWheelCapture={onTouch}
      />
      {fitted && (
        <>
          {tiles && <Tiles map={map} {...tiles} />}
          {lines.map((line) => (
            <Line key={line.id} map={map} {...line} />
          ))}
          {markers.map((marker, level) => (
            <Marker key={marker.kind} map={map} level={level} {...marker} />
          ))}
        </>
      )}
    </View>
  );
}

/** Adds a layer, and returns the effect clean-up that takes it away. */
function show(layer, map) {
  layer.addTo(map);
  return () => void layer.remove();
}

function Tiles({ map, urlTemplate, maxZoom }) {
  const layer = useMemo(
    () => tileLayer(urlTemplate, { maxNativeZoom: maxZoom, maxZoom: MAP_OPTIONS.maxZoom }),
    [urlTemplate, maxZoom],
  );
  const isCutOff = useConnection(({ offline, liveLost }) => offline || liveLost);
  useEffect(() => {
    // Leaflet never asks again for a tile that failed, so the layer starts anew with the connection.
    if (!isCutOff) layer.remove();
    layer.addTo(map);
  }, [map, layer, isCutOff]);
  useEffect(() => () => void layer.remove(), [layer]);
  return null;
}

function Line({ map, id, points, colour, width, dash }) {
  useEffect(() => {
    const style = { color: colour, weight: width, dashArray: dash?.join(' ') };
    return show(polyline(points, { ...style, className: `route-${id}`, interactive: false }), map);
  }, [map, id, points, colour, width, dash]);
  return null;
}

function Marker({ map, level, kind, point: { lat, lng }, label, onMove }) {
  const [content] = useState(() => document.createElement('div'));
  const draggable = Boolean(onMove);
  const reportMove = useEffectEvent((position) => onMove(toPoint(position.wrap())));

  useEffect(() => {
    const icon = divIcon({ html: content, className: '', iconSize: [MARKER_SIZE, MARKER_SIZE] });
    const marker = createMarker([lat, lng], {
      icon,
      draggable,
      keyboard: false,
      title: label,
      zIndexOffset: level * LEVEL_STEP,
    });
    marker.on('dragend', () => reportMove(marker.getLatLng()));
    return show(marker, map);
  }, [map, content, lat, lng, draggable, label, level]);

  return createPortal(<MapMarker kind={kind} />, content);
}
