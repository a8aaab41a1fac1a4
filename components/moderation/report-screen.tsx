"use client";

import type { ReactNode } from "react";
import { NotFoundScreen } from "@/components/shell/not-found-screen";
import { Alert } from "@/components/ui/alert";
import { Card, CardHeader } from "@/components/ui/card";
import { FocusGroup } from "@/components/ui/focus-group";
import { PageContainer, PageHeader } from "@/components/ui/page-layout";
import { QueryFallback } from "@/components/ui/query-fallback";
import { useNavigateBack } from "@/hooks/use-navigate-back";
import { paths } from "@/lib/domain/paths";
import { useReport } from "@/lib/query/moderation";
import type { ReportDetails } from "@/lib/schemas/moderation";
import { ActionList } from "./action-list";
import { EvidenceCard } from "./evidence-card";
import { ReportActions } from "./report-actions";
import { StatusBadge } from "./report-badges";
import { ReportTable } from "./report-table";
import { SummaryCard } from "./summary-card";

function ReportSections({ report }: { report: ReportDetails }): ReactNode {
  const { actions, otherReports } = report;
  return (
    <>
      <SummaryCard report={report} />
      <EvidenceCard report={report} />
      <FocusGroup label="Actions">
        <Card>
          <CardHeader title="Actions" description="Each action is logged under your name." />
          <ReportActions report={report} />
          {actions.length > 0 && <ActionList actions={actions} />}
        </Card>
      </FocusGroup>
      {otherReports.length > 0 && (
        <section className="space-y-2">
          <h2 className="text-base font-semibold">Other Reports About This Person</h2>
          <ReportTable label="Other reports" reports={otherReports} />
        </section>
      )}
    </>
  );
}

export function ReportScreen({ reportId }: { reportId: number }): ReactNode {
  const query = useReport(reportId);
  const { data: report, error } = query;
  const navigateBack = useNavigateBack(paths.moderation);
  if (error?.status === 404) return <NotFoundScreen />;
  return (
    <PageContainer>
      <PageHeader
        title={`Report #${reportId}`}
        onBack={navigateBack}
        actions={report && <StatusBadge status={report.status} />}
      />
      {report && error && <Alert variant="error">{error.message}</Alert>}
      {report ? <ReportSections report={report} /> : <QueryFallback query={query} />}
    </PageContainer>
  );
}
