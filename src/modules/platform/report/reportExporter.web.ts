import type { ExportedReport, ReportExporter } from '@/modules/report';

function createPrintFrame(html: string): HTMLIFrameElement {
  const frame = document.createElement('iframe');
  // The page may reach in and open the print dialog, but the report runs no script.
  frame.setAttribute('sandbox', 'allow-same-origin allow-modals');
  // A frame with `display: none` has no layout to print.
  frame.style.cssText = 'position: fixed; width: 0; height: 0; border: 0; visibility: hidden';
  frame.srcdoc = html;
  return frame;
}

function load(frame: HTMLIFrameElement): Promise<Window> {
  return new Promise((resolve, reject) => {
    frame.onload = () => (frame.contentWindow ? resolve(frame.contentWindow) : reject(new Error('No frame to print')));
    document.body.append(frame);
  });
}

function printableReport(html: string, fileName: string): ExportedReport {
  const frame = createPrintFrame(html);
  let loaded: Promise<Window> | undefined;
  let pageTitle = document.title;

  function restoreTitle(): void {
    if (document.title === frame.contentDocument?.title) document.title = pageTitle;
  }

  return {
    source: html,
    async share() {
      const view = await (loaded ??= load(frame));
      restoreTitle();
      pageTitle = document.title;
      // Some browsers suggest the page's title as the file's name, and others the frame's.
      document.title = fileName;
      view.document.title = fileName;
      view.addEventListener('afterprint', restoreTitle);
      view.print();
    },
    async discard() {
      restoreTitle();
      frame.remove();
    },
  };
}

export const reportExporter: ReportExporter = {
  export: async (html, fileName) => printableReport(html, fileName),
};
