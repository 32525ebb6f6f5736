import { curveLinear } from 'd3-shape';
import { type ReactNode, useLayoutEffect, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { LineChart } from 'react-native-wagmi-charts';
import type { Chart, ChartPoint } from '../../core/people/chart';
import { useTheme } from '../../ui/theme';
import { ChartAxes } from './ChartAxes';
import { CHART_HEIGHT, createChartScale, PLOT_GUTTER, PLOT_LEFT } from './chartLayout';
import { ChartMarkers } from './ChartMarkers';

/** A touch that starts to scroll the screen within this time does not move the cursor. */
const CURSOR_DELAY_MS = 80;

/** The dots and axes do not animate, so the line must not either. */
const PATH_PROPS = { isTransitionEnabled: false, strokeLinejoin: 'round' } as const;

interface ChartPlotProps {
  chart: Chart;
  selectedPoint: ChartPoint;
  /** Must be stable: the chart library keeps calling the callback of its first render. */
  onSelect: (pointIndex: number) => void;
}

function ChartLine({
  chart,
  width,
  onSelect,
}: Omit<ChartPlotProps, 'selectedPoint'> & { width: number }): ReactNode {
  const theme = useTheme();
  const { points, timeAxis, valueAxis } = chart;
  const data = points.map(({ day, value, trend }) => ({ timestamp: day, value: trend ?? value }));

  function selectIndex(index: number): void {
    // The index is -1 on release. The selection stays, so that it can be read.
    if (index >= 0) onSelect(index);
  }

  return (
    <LineChart.Provider
      data={data}
      xDomain={[timeAxis.min, timeAxis.max]}
      yRange={valueAxis}
      onCurrentIndexChange={selectIndex}
    >
      <LineChart
        width={width}
        height={CHART_HEIGHT}
        yGutter={PLOT_GUTTER}
        shape={curveLinear}
        style={styles.line}
      >
        <LineChart.Path
          color={theme.accent}
          width={2.5}
          showInactivePath={false}
          pathProps={PATH_PROPS}
        />
        {/* Without snapToPoint the library assumes evenly spaced points. ChartMarkers draws the cursor. */}
        <LineChart.Cursor type="line" snapToPoint minDurationMs={CURSOR_DELAY_MS}>
          <View />
        </LineChart.Cursor>
      </LineChart>
    </LineChart.Provider>
  );
}

export function ChartPlot({ chart, selectedPoint, onSelect }: ChartPlotProps): ReactNode {
  const [width, setWidth] = useState(0);
  const plotRef = useRef<View>(null);
  // `onLayout` reports only after the first frame, which would then have no chart.
  useLayoutEffect(() => setWidth(plotRef.current?.offsetWidth ?? 0), []);
  const scale = createChartScale(chart, width);
  return (
    <View
      ref={plotRef}
      style={styles.plot}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
    >
      {scale.plotWidth > 0 && (
        <>
          <ChartAxes chart={chart} scale={scale} />
          <ChartMarkers chart={chart} scale={scale} selectedPoint={selectedPoint} />
          <ChartLine chart={chart} width={scale.plotWidth} onSelect={onSelect} />
        </>
      )}
    </View>
  );
}

const styles = StyleSheet.create({ plot: { flex: 1 }, line: { marginLeft: PLOT_LEFT } });
