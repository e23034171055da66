import { buildFigure, type FigureOptions, type FigureResult, type Layout } from "./build.ts";
import { getFigureKind, type FigureKind } from "./info.ts";
import { layOutBoxPlot } from "./kinds/boxPlot.ts";
import { layOutBarChart, layOutHistogram, layOutLineChart } from "./kinds/charts.ts";
import { layOutCircuit } from "./kinds/circuit.ts";
import { layOutGeometry } from "./kinds/geometry.ts";
import { layOutGraph } from "./kinds/graph.ts";
import { layOutLogic } from "./kinds/logic.ts";
import { layOutPie } from "./kinds/pie.ts";
import { layOutPlot } from "./kinds/plot.ts";
import { layOutTiming } from "./kinds/timing.ts";
import { layOutTree } from "./kinds/tree.ts";
import { layOutVenn } from "./kinds/venn.ts";

const LAYOUTS: Record<FigureKind, Layout> = {
    grafico: layOutPlot,
    barras: layOutBarChart,
    histograma: layOutHistogram,
    linhas: layOutLineChart,
    pizza: layOutPie,
    boxplot: layOutBoxPlot,
    geometria: layOutGeometry,
    circuito: layOutCircuit,
    logica: layOutLogic,
    tempo: layOutTiming,
    arvore: layOutTree,
    grafo: layOutGraph,
    venn: layOutVenn,
};

export function layOutFigure(
    info: string,
    source: string,
    options: FigureOptions = {},
): FigureResult {
    const kind = getFigureKind(info);
    return buildFigure(kind && LAYOUTS[kind], source, options);
}
