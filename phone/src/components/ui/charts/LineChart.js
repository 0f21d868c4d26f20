// Loaded only through ui/animated.js: Skia is large, and on the web it must start before this file runs.
import { DashPathEffect } from '@shopify/react-native-skia';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { CartesianChart, Line, Scatter } from 'victory-native';

const INSET = 6;

/** `series` are `{ key, color, dashed?, dots? }`, each naming a field of the `points`, which have an `x`. */
export function LineChart({ points, series, maxY, gridColor }) {
  return (
    <GestureHandlerRootView style={{ flex: 1 }}>
      <CartesianChart
        data={points}
        xKey="x"
        yKeys={series.map(({ key }) => key)}
        domain={{ y: [0, maxY] }}
        domainPadding={{ top: INSET, bottom: INSET, left: INSET, right: INSET }}
        xAxis={{ lineWidth: 0 }}
        yAxis={[{ lineColor: gridColor, lineWidth: 1, tickValues: [0, maxY / 2, maxY] }]}
      >
        {(chart) =>
          series.map(({ key, color, dashed, dots }) =>
            dots ? (
              <Scatter key={key} points={chart.points[key]} color={color} radius={4.5} />
            ) : (
              <Line
                key={key}
                points={chart.points[key]}
                color={color}
                strokeWidth={2.5}
                connectMissingData
              >
                {dashed && <DashPathEffect intervals={[6, 5]} />}
              </Line>
            ),
          )
        }
      </CartesianChart>
    </GestureHandlerRootView>
  );
}
