import { useState } from 'react';
import { acceptedText } from '../../../api/form/readField';
import { reportCsv } from '../../../api/reports/csv';
import type { TextFile } from '../../../api/reports/exporter';
import { withGallonsNamed } from '../../../api/reports/gallons';
import { reportHtml } from '../../../api/reports/html';
import type { Report } from '../../../api/reports/report';
import { runExport, type Prepare } from '../../../api/reports/run';
import { reportText } from '../../../api/reports/text';
import { COMPANY_FIELD } from '../../../api/settings/settings';
import { useToast } from '../layout/Toast';
import { useAppNavigation } from '../routes';
import { useI18n, useLocale, useReadContext, useServices, useSetting } from './context';

export type ExportFormat = 'text' | 'csv' | 'pdf';

export interface ExportSource {
  /** Called on a tap. A problem is shown as a toast. */
  report: (format: ExportFormat) => Report | { problem: string };
  /** Files are always Premium. */
  text?: 'free' | 'premium';
}

/** Long enough for the spinner to be drawn, and for iOS to take down a dialog, before the work starts. */
const SETTLE_MS = 100;

/** Runs a job of some kind, and tells how it ended. */
function useJob<Kind>(): [Kind | undefined, (kind: Kind, prepare: Prepare) => void] {
  const { t } = useI18n();
  const { exporter } = useServices();
  const toast = useToast();
  const [working, setWorking] = useState<Kind>();
  return [
    working,
    (kind, prepare) =>
      runExport(exporter, prepare, {
        onWorking: (isWorking) => setWorking(isWorking ? kind : undefined),
        onNotice: (notice) => toast(t(`share.${notice}`)),
      }),
  ];
}

function settled(): Promise<void> {
  return new Promise((resolve) => setTimeout(resolve, SETTLE_MS));
}

export interface Exports {
  working: ExportFormat | undefined;
  isLocked: (format: ExportFormat) => boolean;
  start: (format: ExportFormat, options?: { afterDialog: boolean }) => void;
}

export function useExport({ report, text = 'free' }: ExportSource): Exports {
  const i18n = useI18n();
  const { appVersion, nowMs } = useServices();
  const { regionCode } = useLocale();
  const companyName = acceptedText(COMPANY_FIELD, useSetting('companyName'));
  const { fullAccess } = useReadContext();
  const navigation = useAppNavigation();
  const toast = useToast();
  const [working, run] = useJob<ExportFormat>();
  const isLocked = (format: ExportFormat): boolean =>
    !fullAccess && (format !== 'text' || text === 'premium');

  const start: Exports['start'] = (format, options) => {
    if (isLocked(format)) return navigation.navigate('premium', { reason: 'export' });
    run(format, async (exporter) => {
      if (format !== 'text' || options?.afterDialog) await settled();
      const given = report(format);
      if ('problem' in given) return void toast(given.problem);
      const made = withGallonsNamed(i18n, given);
      if (format === 'text') return () => exporter.shareText(reportText(i18n, made));
      if (format === 'csv') return () => exporter.shareFile(reportCsv(i18n, made));
      return exporter.makePdf(
        reportHtml(i18n, made, { companyName, appVersion, regionCode, nowMs: nowMs() }),
      );
    });
  };
  return { working, isLocked, start };
}

/** For a file that is not a report, such as a backup. It is free. */
export function useShareFile(): {
  working: boolean;
  share: (file: () => Promise<TextFile>) => void;
} {
  const [working = false, run] = useJob<true>();
  return {
    working,
    share: (makeFile) =>
      run(true, async (exporter) => {
        await settled();
        const file = await makeFile();
        return () => exporter.shareFile(file);
      }),
  };
}
