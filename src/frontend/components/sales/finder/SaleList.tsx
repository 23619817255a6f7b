import { countOf, formatCount, MAX_SALES_FOUND } from "@scanner/core";
import { StyleSheet } from "react-native";
import { List, LoadingState, ScreenHeading, Scroller, Stack, Text } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { useNow } from "@/hooks/useNow";
import { useDayPlans, useSaleMatches } from "@/hooks/useSales";
import type { Origin } from "@/services/saleOrigin";
import { useSaleSearch } from "@/stores/saleSearch";
import { space } from "@/theme";
import { LoadFailure } from "../LoadFailure";
import { NoSales } from "./NoSales";
import { originName } from "../saleLooks";
import { SaleMap } from "./SaleMap";
import { SaleRow } from "./SaleRow";
import { StaleNotice } from "../StaleNotice";

export function SaleList({ origin }: { origin: Origin }) {
  const navigation = useAppNavigation();
  const now = useNow();
  const filters = useSaleSearch((search) => search.filters);
  const { matches, anyNearby, cutShort, error, retry } = useSaleMatches(origin, now);
  const planned = new Set(
    useDayPlans().data?.flatMap(({ stops }) => stops.map(({ saleId }) => saleId)),
  );
  const open = (saleId: string) => navigation.navigate("SaleDetail", { saleId });

  const count = matches?.length ? `${countOf(matches.length, "sale")} near` : "Near";
  const heading = (
    <ScreenHeading icon="map" title="Sales" subtitle={`${count} ${originName(origin)}`} />
  );
  if (!matches?.length) {
    return (
      <Scroller tabIndex={0} contentContainerStyle={styles.state}>
        {heading}
        {matches && (anyNearby || !error) ? (
          <NoSales anyNearby={anyNearby} />
        ) : error ? (
          <LoadFailure error={error} onRetry={retry} />
        ) : (
          <LoadingState label="Finding sales…" />
        )}
      </Scroller>
    );
  }
  return (
    <List
      data={matches}
      keyExtractor={({ sale }) => sale.id}
      // A nearer sale that a filter lets in must come into view, not push in above it.
      maintainVisibleContentPosition={{ disabled: true }}
      ListHeaderComponent={
        <Stack gap="sm" style={styles.header}>
          {heading}
          <StaleNotice error={error} onRetry={retry} />
          <SaleMap
            centre={origin}
            km={filters.km}
            sales={matches.map(({ sale }) => sale)}
            onOpen={open}
          />
          {cutShort && (
            <Text variant="caption" tone="muted">
              Only the nearest {formatCount(MAX_SALES_FOUND)} sales were searched.
            </Text>
          )}
        </Stack>
      }
      renderItem={({ item: { sale, day } }) => (
        <SaleRow
          sale={sale}
          day={day}
          now={now}
          planned={planned.has(sale.id)}
          onPress={() => open(sale.id)}
        />
      )}
    />
  );
}

const styles = StyleSheet.create({
  header: { paddingBottom: space.sm },
  state: { flexGrow: 1, paddingBottom: space.md },
});
