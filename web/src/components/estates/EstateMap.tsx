import 'leaflet/dist/leaflet.css';
import { mdiMapMarker } from '@mdi/js';
import { Box, Typography } from '@mui/material';
import { divIcon, type LatLng, type LatLngTuple } from 'leaflet';
import { useEffect, useState } from 'react';
import {
  AttributionControl,
  MapContainer,
  Marker,
  TileLayer,
  useMap,
  useMapEvents,
  ZoomControl,
} from 'react-leaflet';
import { useGetMapSettingsQuery } from '@/api/estates';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { colors } from '@/themes/theme';

const COUNTRY_CENTER: LatLngTuple = [34, 108];
const COUNTRY_ZOOM = 4;
const STREET_ZOOM = 16;
const MARKER_ICON = divIcon({
  className: 'estate-marker',
  html: `<svg viewBox="0 0 24 24" fill="currentColor"><path d="${mdiMapMarker}"/></svg>`,
  iconSize: [36, 36],
  iconAnchor: [18, 33],
});
// The grid lies under the tiles, so it shows wherever one is missing.
const MAP_STYLE = {
  position: 'relative',
  isolation: 'isolate',
  '& .leaflet-container': {
    height: 300,
    borderRadius: 2,
    border: `1px solid ${colors.border}`,
    fontFamily: 'inherit',
    backgroundColor: colors.canvas,
    backgroundImage: [0, 90]
      .map((angle) => `linear-gradient(${angle}deg, ${colors.border} 1px, transparent 1px)`)
      .join(),
    backgroundSize: '32px 32px',
  },
  '& .leaflet-control-attribution a': { textDecoration: 'underline' },
  '& .estate-marker': { color: 'primary.main' },
};

interface EstateMapProps {
  /** WGS-84 latitude and longitude. */
  position?: LatLngTuple;
  /** Makes the map a picker: a click, or a drag of the marker, chooses a position. */
  onPick?: (position: LatLng) => void;
}

export default function EstateMap({ position, onPick }: EstateMapProps) {
  const { data: settings } = useGetMapSettingsQuery(attachFlags(undefined, SILENT_FLAGS));
  const [hasTileError, setHasTileError] = useState(false);
  const tileHandlers = {
    loading: () => setHasTileError(false),
    tileerror: () => setHasTileError(true),
  };
  return (
    <Box role="region" aria-label="地图" sx={MAP_STYLE}>
      <MapContainer
        center={position ?? COUNTRY_CENTER}
        zoom={position ? STREET_ZOOM : COUNTRY_ZOOM}
        minZoom={3}
        maxZoom={18}
        zoomControl={false}
        attributionControl={false}
        worldCopyJump
      >
        <ZoomControl zoomInTitle="放大" zoomOutTitle="缩小" />
        <AttributionControl prefix={false} />
        {settings?.layer_urls.map((url) => (
          <TileLayer
            key={url}
            url={url}
            attribution={settings.attribution}
            eventHandlers={tileHandlers}
          />
        ))}
        {position && <EstateMarker position={position} onPick={onPick} />}
        {onPick && <ClickListener onPick={onPick} />}
      </MapContainer>
      {hasTileError && (
        <Typography
          role="status"
          variant="body2"
          sx={{
            position: 'absolute',
            top: 8,
            right: 8,
            zIndex: 1000,
            px: 1,
            bgcolor: 'background.paper',
          }}
        >
          地图底图加载失败，位置显示在网格上
        </Typography>
      )}
    </Box>
  );
}

function EstateMarker({ position, onPick }: EstateMapProps & { position: LatLngTuple }) {
  const map = useMap();
  const [latitude, longitude] = position;
  useEffect(() => {
    // Typed coordinates may lie outside the view.
    if (!map.getBounds().contains([latitude, longitude])) map.panTo([latitude, longitude]);
  }, [map, latitude, longitude]);
  return (
    <Marker
      position={position}
      icon={MARKER_ICON}
      title="小区位置"
      draggable={onPick !== undefined}
      eventHandlers={{ dragend: (event) => onPick?.(event.target.getLatLng().wrap()) }}
    />
  );
}

function ClickListener({ onPick }: Required<Pick<EstateMapProps, 'onPick'>>) {
  useMapEvents({ click: (event) => onPick(event.latlng.wrap()) });
  return null;
}
