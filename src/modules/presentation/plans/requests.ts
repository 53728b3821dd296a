import { requestsOf, type Estimate, type Request } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { Table } from '@/utils/blocks';

/** What to ask of which fund by when. Null where there is nothing to ask for. */
export function requestTable(base: Estimate, { t, format }: Wording): Table | null {
  const { residence } = base.facts;
  const fundOf = ({ kind }: Request): string => {
    if (kind === 'luxembourg' && residence === 'LU') return t('requests.credits.fund');
    return t(`requests.${kind}.fund`);
  };
  const rows = requestsOf(base).map(request => ({
    cells: [
      t(`requests.${request.kind}.what`),
      fundOf(request),
      request.month < base.basis.thisMonth
        ? t('requests.now')
        : t(`requests.${request.kind}.when`, { month: format.month(request.month) }),
    ],
  }));
  return rows.length > 0 ? { columns: [t('requests.what'), t('requests.fund'), t('requests.when')], rows } : null;
}
