import { countOf } from "@scanner/core";
import { OpenTillRow } from "@/components/trips/OpenTillRow";
import { TripPricesSheet } from "@/components/trips/TripPricesSheet";
import {
  Badge,
  Chip,
  ChipRow,
  Divider,
  Row,
  Sheet,
  Stack,
  SunlightSwitch,
  SwitchRow,
  Text,
} from "@/components/ui";
import { ZOOMS, type Zoom } from "@/device/camera";
import { useOpenTrip } from "@/hooks/useLedger";
import { useGoBackList } from "@/services/goBackList";
import { useCameraZoom } from "@/stores/cameraZoom";
import { setScannerMode, useScannerMode } from "@/stores/scannerMode";
import { closeScanSheet, setScanSession, useScanSession } from "@/stores/scanSession";
import { BookCostField } from "../settings/BookCostField";
import { GoBackList, GotThemAllButton } from "./GoBackList";

const ZOOM_LABELS: Record<Zoom, string> = { off: "Off", near: "Near", far: "Far" };

const PAGES = {
  more: { testID: "more-sheet", title: "More", children: <Options /> },
  cost: {
    testID: "cost-sheet",
    title: "What books cost here",
    children: <BookCostField autoFocus onDone={closeScanSheet} />,
  },
  goBack: {
    testID: "go-back-sheet",
    title: "Go back for these",
    children: <GoBackList />,
    actions: <GotThemAllButton />,
  },
};

/** Its pages share one window, since iOS may not open a window while another closes. */
export function MoreSheet() {
  const page = useScanSession(({ sheet }) => (sheet === "keypad" ? null : sheet));
  const trip = useOpenTrip();
  if (page === "cost" && trip) return <TripPricesSheet trip={trip} onClose={closeScanSheet} />;
  return page && <Sheet visible onClose={closeScanSheet} {...PAGES[page]} />;
}

function Options() {
  const scannerMode = useScannerMode(({ on }) => on);
  const trip = useOpenTrip();
  return (
    <>
      {trip ? <OpenTillRow trip={trip} /> : <BookCostField />}
      {!scannerMode && <ZoomChips />}
      <Stack gap="xxs">
        <Divider />
        <SwitchRow
          testID="scanner-mode"
          icon="bluetooth"
          label="Scanner mode"
          hint="Camera off, screen kept on"
          value={scannerMode}
          onValueChange={setScannerMode}
        />
        <Divider />
        <SunlightSwitch />
        <Divider />
        <GoBackRow />
      </Stack>
    </>
  );
}

function ZoomChips() {
  const current = useCameraZoom((camera) => camera.zoom);
  return (
    <Stack gap="xs">
      <Text variant="label">Zoom</Text>
      <ChipRow wrap label="Zoom">
        {ZOOMS.map((zoom) => (
          <Chip
            key={zoom}
            testID={`zoom-${zoom}`}
            label={ZOOM_LABELS[zoom]}
            selected={zoom === current}
            onPress={() => useCameraZoom.setState({ zoom })}
          />
        ))}
      </ChipRow>
    </Stack>
  );
}

function GoBackRow() {
  const count = useGoBackList(({ books }) => books.length);
  return (
    <Row
      testID="open-go-back"
      icon="return-down-back"
      title="Go back for these"
      subtitle={count === 0 ? "Late BUYs collect here" : undefined}
      trailing={count > 0 ? <Badge tone="buy" label={countOf(count, "book")} /> : undefined}
      onPress={() => setScanSession({ sheet: "goBack" })}
    />
  );
}
