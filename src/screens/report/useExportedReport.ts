import { useEffect, useState } from 'react';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';
import type { Estimate } from '@/modules/estimate';
import { renderReport, reportFileName, type ExportedReport } from '@/modules/report';

/** Exports the estimate, and discards the report when the caller goes, even if that is before it is ready. */
export function useExportedReport(estimate: Estimate, onError: () => void): ExportedReport | null {
  const wording = useWording();
  const { reportExporter } = useServices();
  const [report, setReport] = useState<ExportedReport | null>(null);

  useEffect(() => {
    const exporting = reportExporter.export(renderReport(estimate, wording), reportFileName(estimate));
    exporting.then(setReport, onError);
    return () => {
      exporting.then(
        exported => exported.discard(),
        () => undefined,
      );
    };
  }, [reportExporter, estimate, wording, onError]);
  return report;
}
