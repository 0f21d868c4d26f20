// Everything that needs the gesture and animation libraries, behind one lazy import. On the web, code
// that two lazy chunks share is loaded at start-up, so these must be one chunk.
import { startSkia } from '@/device/pictures/startSkia';

export { DragList } from './lists/DragList';

export async function loadLineChart() {
  await startSkia();
  // Skia's modules read the engine as they are evaluated, so that has to wait until it has started.
  return require('./charts/LineChart').LineChart;
}
