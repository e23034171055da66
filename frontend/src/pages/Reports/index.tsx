import {
  DEFAULT_PERIOD,
  PERIOD_DAYS,
  REPORT_PERIODS,
  type Report,
  type ReportPeriod,
} from '@crivo/common/report.ts';
import { ChartColumn } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { useSearchParams } from 'react-router-dom';
import { BelowTheFold } from '../../components/BelowTheFold.tsx';
import { ButtonLink } from '../../components/Button.tsx';
import { Loaded } from '../../components/Loaded.tsx';
import { Page } from '../../components/Page.tsx';
import { Segmented } from '../../components/Segmented/index.tsx';
import { EmptyState } from '../../components/States.tsx';
import { useRead, type Read } from '../../hooks/useRead.ts';
import { fetchReport } from '../../services/reports.ts';
import { buildReportKey } from '../../utils/progressReads.ts';
import { AccuracyRing } from './AccuracyRing.tsx';
import { AccuracyTrend } from './AccuracyTrend.tsx';
import { Achievements } from './Achievements.tsx';
import { DifficultySplit, TopSubjects } from './Splits.tsx';
import { TopicMastery } from './TopicMastery.tsx';
import { Totals } from './Totals.tsx';
import { WeekChart } from './WeekChart.tsx';
import { YearCalendar } from './YearCalendar.tsx';
import './reports.css';

const PERIOD_OPTIONS = REPORT_PERIODS.map((value) => ({
  value,
  label: PERIOD_DAYS[value] ? `${PERIOD_DAYS[value]} dias` : 'Tudo',
}));

/** Keeps the previous period on screen until the next one arrives; each panel names its own. */
function useReport(period: ReportPeriod): Read<Report> {
  const read = useRead(buildReportKey(period), () => fetchReport(period));
  const [shown, setShown] = useState(read.data);
  if (read.data && read.data !== shown) setShown(read.data);
  return { ...read, data: shown };
}

function FirstSteps(): ReactNode {
  return (
    <div className="card">
      <EmptyState
        icon={ChartColumn}
        title="Seu relatório começa no primeiro exercício"
        text="Assim que você responder, verá aqui a sua evolução, os dias de estudo e os tópicos que merecem mais atenção."
      >
        <ButtonLink to="/groups">Começar a estudar</ButtonLink>
      </EmptyState>
    </div>
  );
}

function Panels({ report }: { report: Report }): ReactNode {
  const started = report.topics.length > 0;
  return (
    <>
      {!started && <FirstSteps />}
      <Totals report={report} />
      <div className="columns">
        <WeekChart report={report} />
        <AccuracyRing report={report} />
      </div>
      <BelowTheFold>
        {started && (
          <>
            <div className="columns">
              <TopicMastery topics={report.topics} />
              <TopSubjects report={report} />
            </div>
            <div className="columns">
              <AccuracyTrend report={report} />
              <DifficultySplit report={report} />
            </div>
            <YearCalendar report={report} />
          </>
        )}
        <Achievements achievements={report.achievements} />
      </BelowTheFold>
    </>
  );
}

export function Reports(): ReactNode {
  const [query, setQuery] = useSearchParams();
  const period = REPORT_PERIODS.find((known) => known === query.get('period')) ?? DEFAULT_PERIOD;
  const read = useReport(period);
  return (
    <Page
      title="Relatórios"
      lead="Veja quanto você praticou, onde acerta mais e o que vale revisar."
      actions={
        <Segmented
          label="Período"
          options={PERIOD_OPTIONS}
          value={period}
          onChange={(chosen) => setQuery({ period: chosen }, { replace: true })}
        />
      }
    >
      <Loaded read={read}>
        {(report) => (
          <div className="stack report" aria-busy={read.loading}>
            <Panels report={report} />
          </div>
        )}
      </Loaded>
    </Page>
  );
}
