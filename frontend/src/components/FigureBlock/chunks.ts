import type { Layout } from '@crivo/common/figures/build.ts';
import { getFigureKind, type FigureKind } from '@crivo/common/figures/info.ts';
import { createLazyChunk, type LazyChunk } from '../../utils/lazyChunk.ts';

export const viewChunk = createLazyChunk(() => import('./FigureView.tsx'));

const LAYOUT_CHUNKS: Record<FigureKind, LazyChunk<Layout>> = {
  grafico: createLazyChunk(
    async () => (await import('@crivo/common/figures/kinds/plot.ts')).layOutPlot,
  ),
  barras: createLazyChunk(
    async () => (await import('@crivo/common/figures/kinds/charts.ts')).layOutBarChart,
  ),
  histograma: createLazyChunk(
    async () => (await import('@crivo/common/figures/kinds/charts.ts')).layOutHistogram,
  ),
  linhas: createLazyChunk(
    async () => (await import('@crivo/common/figures/kinds/charts.ts')).layOutLineChart,
  ),
  pizza: createLazyChunk(
    async () => (await import('@crivo/common/figures/kinds/pie.ts')).layOutPie,
  ),
  boxplot: createLazyChunk(
    async () => (await import('@crivo/common/figures/kinds/boxPlot.ts')).layOutBoxPlot,
  ),
  geometria: createLazyChunk(
    async () => (await import('@crivo/common/figures/kinds/geometry.ts')).layOutGeometry,
  ),
  circuito: createLazyChunk(
    async () => (await import('@crivo/common/figures/kinds/circuit.ts')).layOutCircuit,
  ),
  logica: createLazyChunk(
    async () => (await import('@crivo/common/figures/kinds/logic.ts')).layOutLogic,
  ),
  tempo: createLazyChunk(
    async () => (await import('@crivo/common/figures/kinds/timing.ts')).layOutTiming,
  ),
  arvore: createLazyChunk(
    async () => (await import('@crivo/common/figures/kinds/tree.ts')).layOutTree,
  ),
  grafo: createLazyChunk(
    async () => (await import('@crivo/common/figures/kinds/graph.ts')).layOutGraph,
  ),
  venn: createLazyChunk(
    async () => (await import('@crivo/common/figures/kinds/venn.ts')).layOutVenn,
  ),
};

export function getLayoutChunk(info: string): LazyChunk<Layout> | undefined {
  const kind = getFigureKind(info);
  return kind && LAYOUT_CHUNKS[kind];
}

/** Downloads the code that draws a figure of this kind. Resolves to whether all of it arrived. */
export async function preloadFigure(info: string): Promise<boolean> {
  const chunks = [viewChunk, getLayoutChunk(info)].filter((chunk) => chunk !== undefined);
  const modules = await Promise.all(chunks.map((chunk) => chunk.load()));
  return !modules.includes(undefined);
}

export async function preloadAllFigures(): Promise<void> {
  await Promise.all([viewChunk, ...Object.values(LAYOUT_CHUNKS)].map((chunk) => chunk.load()));
}
