import {
  formatDayHours,
  formatKm,
  formatSaleDay,
  SALE_CATEGORY_NAMES,
  type SaleMatch,
} from "@scanner/core";
import { Icon, Inline, Stack, Text, Touchable } from "@/components/ui";
import { radius, space, themedStyles } from "@/theme";
import { SaleBadges } from "../SaleBadges";
import { CATEGORY_ICONS } from "../saleLooks";

interface SaleRowProps extends SaleMatch {
  now: Date;
  planned: boolean;
  onPress: () => void;
}

export function SaleRow({ sale, day, now, planned, onPress }: SaleRowProps) {
  const styles = useStyles();
  const when = sale.dateConfirmed
    ? `${formatSaleDay(sale, day.date, now)} · ${formatDayHours(day)}`
    : sale.hours;
  return (
    <Touchable testID="sale-row" style={styles.row} onPress={onPress}>
      <Inline>
        <Icon name={CATEGORY_ICONS[sale.category]} size="md" tone="accent" />
        <Text variant="caption" tone="muted" grow>
          {SALE_CATEGORY_NAMES[sale.category]}
        </Text>
        <Text variant="strong" tabular>
          {formatKm(sale.distanceKm)}
        </Text>
      </Inline>
      <Stack gap="xxs">
        <Text variant="strong" truncate={2}>
          {sale.title}
        </Text>
        <Text variant="caption">{when}</Text>
        <Text variant="caption" tone="muted" truncate={1}>
          {sale.address}
        </Text>
      </Stack>
      <SaleBadges sale={sale} planned={planned} />
    </Touchable>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  row: {
    gap: space.xs,
    marginBottom: space.sm,
    padding: space.md,
    borderRadius: radius.control,
    borderWidth,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
}));
