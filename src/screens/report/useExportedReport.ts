import { useEffect, useState } from 'react';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';
import { renderReport, reportFileName, type ExportedReport, type ReportOrder } from '@/modules/report';

/** Exports the report, and discards it when the caller goes, even if that is before it is ready. */
export function useExportedReport(order: ReportOrder, onError: () => void): ExportedReport | null {
  const wording = useWording();
  const { reportExporter } = useServices();
  const [report, setReport] = useState<ExportedReport | null>(null);

  useEffect(() => {
    const exporting = reportExporter.export(renderReport(order, wording), reportFileName(order));
    exporting.then(setReport, onError);
    return () => {
      exporting.then(
        exported => exported.discard(),
        () => undefined,
      );
    };
  }, [reportExporter, order, wording, onError]);
  return report;
}
