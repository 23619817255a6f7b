import {
  formatHistoryDay,
  formatList,
  formatMoney,
  historyFigures,
  nearestWeek,
  type ChartWeek,
  type HistoryChart,
} from "@scanner/core";
import { useState } from "react";
import { StyleSheet } from "react-native";
import { Button, Inline, Stack, Text } from "@/components/ui";
import { size } from "@/theme";
import { LineKey } from "../LevelLine";
import { AXIS_WIDTH, ChartPanel, DateAxis, type Level } from "./ChartPanel";
import { useLineLooks } from "./useLineLooks";

/** Price over rank on one time axis, with a read-out above, where no finger hides it. */
export function HistoryPlot({ chart }: { chart: HistoryChart }) {
  const { weeks, averages, breakEven } = chart;
  const looks = useLineLooks();
  const [chosenDate, setChosenDate] = useState<string>();
  const week = weeks.find(({ date }) => date === chosenDate) ?? weeks.at(-1);
  if (!week) return null;

  const choose = (other: ChartWeek | undefined) => other && setChosenDate(other.date);
  const onTouch = (x: number) => choose(nearestWeek(chart, x));
  const levels: Level[] = [
    ...averages.map((average) => ({ ...average, ...looks.average })),
    ...(breakEven ? [{ ...breakEven, from: 0, to: 1, ...looks.breakEven }] : []),
  ].flatMap(({ y, ...level }) => (y === null ? [] : { y, ...level }));
  const averagedDays = averages.flatMap(({ y, days }) => (y === null ? [] : String(days)));
  const at = weeks.indexOf(week);

  return (
    <Stack gap="sm">
      <ReadOut week={week} earlier={weeks[at - 1]} later={weeks[at + 1]} onChoose={choose} />
      <Stack gap="xxs">
        {chart.price && (
          <ChartPanel
            testID="history-prices"
            panel={chart.price}
            height={size.panel}
            color={looks.price.color}
            levels={levels}
            offScale={chart.offScale.map(({ x }) => x)}
            cursor={{ x: week.x, y: week.priceY }}
            dates={chart.dates}
            onTouch={onTouch}
          />
        )}
        {chart.rank && (
          <>
            <Text
              aria-hidden
              variant="caption"
              tone="muted"
              maxScale={1.3}
              style={styles.besideAxis}
            >
              Rank: higher sells faster
            </Text>
            <ChartPanel
              testID="history-ranks"
              panel={chart.rank}
              height={size.chart}
              color={looks.rank.color}
              cursor={{ x: week.x, y: week.rankY }}
              dates={chart.dates}
              onTouch={onTouch}
            />
          </>
        )}
        <DateAxis dates={chart.dates} />
      </Stack>
      {chart.price && (
        <Stack gap="xxs" testID="history-key">
          <LineKey {...looks.price} label="Listed used price" />
          {averagedDays.length > 0 && (
            <LineKey {...looks.average} label={`Average of ${formatList(averagedDays)} days`} />
          )}
          {breakEven && (
            <LineKey
              {...looks.breakEven}
              label={`Your break-even: ${formatMoney(breakEven.price)}${breakEven.y === null ? ", off the scale" : ""}`}
            />
          )}
        </Stack>
      )}
    </Stack>
  );
}

interface ReadOutProps {
  week: ChartWeek;
  earlier: ChartWeek | undefined;
  later: ChartWeek | undefined;
  onChoose: (week: ChartWeek | undefined) => void;
}

/** A week is two points wide under a thumb, so the arrows give the exact one. */
function ReadOut({ week, earlier, later, onChoose }: ReadOutProps) {
  const [price, rank] = historyFigures(week);
  const arrow = { compact: true, iconOnly: true, repeats: true, variant: "secondary" } as const;
  return (
    <Inline>
      <Button
        {...arrow}
        testID="history-earlier"
        icon="chevron-back"
        label="Earlier week"
        disabled={!earlier}
        onPress={() => onChoose(earlier)}
      />
      <Stack grow gap="xxs" align="center" accessible role="status" testID="history-read-out">
        <Text variant="caption" tone="muted" align="center" maxScale={1.3}>
          {formatHistoryDay(week.date)}
        </Text>
        <Text variant="figure" align="center" maxScale={1.3}>
          {price}
        </Text>
        <Text variant="caption" tone="muted" align="center" maxScale={1.3}>
          {rank}
        </Text>
      </Stack>
      <Button
        {...arrow}
        testID="history-later"
        icon="chevron-forward"
        label="Later week"
        disabled={!later}
        onPress={() => onChoose(later)}
      />
    </Inline>
  );
}

const styles = StyleSheet.create({ besideAxis: { marginLeft: AXIS_WIDTH + size.bar } });
