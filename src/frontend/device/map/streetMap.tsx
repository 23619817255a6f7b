import { reachInDegrees, type NearbySale, type Position } from "@scanner/core";
import Constants from "expo-constants";
import type { ComponentType } from "react";
import { StyleSheet } from "react-native";
import MapView, { Circle, Marker, PROVIDER_GOOGLE } from "react-native-maps";
import { stroke, useLook } from "@/theme";

export interface MapProps {
  centre: Position;
  km: number;
  sales: readonly NearbySale[];
  onOpen: (saleId: string) => void;
}

const coordinateOf = ({ lat, lng }: Position) => ({ latitude: lat, longitude: lng });

function GoogleMap({ centre, km, sales, onOpen }: MapProps) {
  const { colors } = useLook();
  const reach = reachInDegrees(centre, km);
  const darkStyle = [
    { elementType: "geometry", stylers: [{ color: colors.card }] },
    { elementType: "labels.text.fill", stylers: [{ color: colors.muted }] },
    { elementType: "labels.text.stroke", stylers: [{ color: colors.screen }] },
    { featureType: "road", elementType: "geometry", stylers: [{ color: colors.border }] },
    { featureType: "water", elementType: "geometry", stylers: [{ color: colors.screen }] },
    { featureType: "poi", stylers: [{ visibility: "off" }] },
  ];
  return (
    <MapView
      provider={PROVIDER_GOOGLE}
      style={StyleSheet.absoluteFill}
      customMapStyle={darkStyle}
      loadingEnabled
      loadingBackgroundColor={colors.card}
      toolbarEnabled={false}
      region={{
        ...coordinateOf(centre),
        latitudeDelta: reach.lat * 2,
        longitudeDelta: reach.lng * 2,
      }}
    >
      <Circle
        center={coordinateOf(centre)}
        radius={km * 1000}
        strokeColor={colors.controlBorder}
        strokeWidth={stroke.medium}
      />
      {sales.map((sale) => (
        <Marker
          key={sale.id}
          coordinate={coordinateOf(sale)}
          pinColor={colors.accent}
          title={sale.title}
          description={sale.address}
          onCalloutPress={() => onOpen(sale.id)}
        />
      ))}
    </MapView>
  );
}

/** Null in a build without a Google Maps key. */
export const StreetMap: ComponentType<MapProps> | null =
  Constants.expoConfig?.extra?.hasMapsKey === true ? GoogleMap : null;
