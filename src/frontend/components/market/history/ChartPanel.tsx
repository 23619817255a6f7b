import type { HistoryChart, Panel, Spot } from "@scanner/core";
import { useState } from "react";
import { StyleSheet, View, type GestureResponderEvent } from "react-native";
import Svg, { Circle, Line, Path, Polyline } from "react-native-svg";
import { Inline, Text } from "@/components/ui";
import { size, space, stroke, typography, useLook } from "@/theme";
import type { LineLook } from "../LevelLine";

export interface Level extends LineLook {
  y: number;
  from: number;
  to: number;
}

interface ChartPanelProps {
  panel: Panel;
  dates: HistoryChart["dates"];
  height: number;
  color: string;
  levels?: Level[];
  /** Where values lie above the top. */
  offScale?: number[];
  /** The week that is being read. */
  cursor: { x: number; y: number | null } | undefined;
  onTouch: (x: number) => void;
  testID: string;
}

/** The width of the axis labels, which the dates beneath the panels line up with. */
export const AXIS_WIDTH = size.target;
/** Keeps dots and the labels of the outermost ticks inside. */
const MARGIN = { x: space.sm, y: typography.caption.lineHeight / 2 };

export function ChartPanel(props: ChartPanelProps) {
  const {
    panel,
    dates,
    height,
    color,
    levels = [],
    offScale = [],
    cursor,
    onTouch,
    testID,
  } = props;
  const { colors } = useLook();
  const [width, setWidth] = useState<number>(size.mediumPanel);
  const across = (x: number) => MARGIN.x + x * (width - 2 * MARGIN.x);
  const down = (y: number) => MARGIN.y + (1 - y) * (height - 2 * MARGIN.y);
  const centre = ({ x, y }: Spot) => ({ cx: across(x), cy: down(y) });
  const level = (y: number, from = 0, to = 1) => ({
    x1: across(from),
    x2: across(to),
    y1: down(y),
    y2: down(y),
  });
  const upright = (x: number) => ({ x1: across(x), x2: across(x), y1: down(0), y2: down(1) });
  const touch = ({ nativeEvent }: GestureResponderEvent) =>
    onTouch((nativeEvent.locationX - MARGIN.x) / (width - 2 * MARGIN.x));

  return (
    <Inline aria-hidden gap="xxs" align="stretch" style={{ height }}>
      <View style={styles.axis}>
        {panel.ticks.map(({ y, label }) => (
          <Text
            key={y}
            variant="caption"
            tone="muted"
            tabular
            maxScale={1}
            style={[styles.tick, { top: down(y) - MARGIN.y }]}
          >
            {label}
          </Text>
        ))}
      </View>
      {/* The page's scroller takes the touch over when the finger moves up or down. */}
      <View
        testID={testID}
        style={styles.plot}
        onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
        onStartShouldSetResponder={() => true}
        onResponderGrant={touch}
        onResponderMove={touch}
      >
        <Svg width="100%" height={height}>
          {panel.ticks.map(({ y }) => (
            <Line key={y} {...level(y)} stroke={colors.border} strokeWidth={stroke.thin} />
          ))}
          {dates.map(({ x }) => (
            <Line key={x} {...upright(x)} stroke={colors.border} strokeWidth={stroke.thin} />
          ))}
          {cursor && (
            <Line {...upright(cursor.x)} stroke={colors.controlBorder} strokeWidth={stroke.thin} />
          )}
          {levels.map(({ y, from, to, color: ink, dashes }, index) => (
            <Line
              key={index}
              {...level(y, from, to)}
              stroke={ink}
              strokeWidth={stroke.medium}
              strokeDasharray={dashes}
            />
          ))}
          {panel.runs.map((run, index) =>
            run.length === 1 && run[0] ? (
              <Circle key={index} {...centre(run[0])} r={stroke.thick} fill={color} />
            ) : (
              <Polyline
                key={index}
                points={run.map(({ x, y }) => `${across(x)},${down(y)}`).join(" ")}
                fill="none"
                stroke={color}
                strokeWidth={stroke.medium}
                strokeLinejoin="round"
                strokeLinecap="round"
              />
            ),
          )}
          {offScale.map((x) => (
            <Path key={x} d={`M${across(x)} 0l${ARROW / 2} ${ARROW}h${-ARROW}z`} fill={color} />
          ))}
          {cursor && cursor.y !== null && (
            <Circle
              {...centre({ x: cursor.x, y: cursor.y })}
              r={size.dot / 2}
              fill={color}
              stroke={colors.card}
              strokeWidth={stroke.medium}
            />
          )}
        </Svg>
      </View>
    </Inline>
  );
}

/** The months beneath the panels. */
export function DateAxis({ dates }: Pick<HistoryChart, "dates">) {
  return (
    <View aria-hidden style={styles.dates}>
      {dates.map(({ x, label }) => (
        <Text
          key={x}
          variant="caption"
          tone="muted"
          align="center"
          maxScale={1}
          style={[styles.date, { left: `${x * 100}%` }]}
        >
          {label}
        </Text>
      ))}
    </View>
  );
}

const ARROW = MARGIN.y;

const styles = StyleSheet.create({
  axis: { width: AXIS_WIDTH },
  // A long label runs into the card's padding rather than wrap.
  tick: {
    position: "absolute",
    right: 0,
    width: AXIS_WIDTH + space.lg,
    maxWidth: AXIS_WIDTH + space.lg,
    textAlign: "right",
  },
  dates: {
    height: typography.caption.lineHeight,
    marginLeft: AXIS_WIDTH + space.xxs + MARGIN.x,
    marginRight: MARGIN.x,
  },
  date: { position: "absolute", width: size.disc, marginLeft: -size.disc / 2 },
  // Touches must land on the plot itself, since their place is measured from what they land on.
  plot: { flex: 1, pointerEvents: "box-only" },
});
