import FileText from 'lucide-react-native/icons/file-text';
import type { ReactNode } from 'react';
import { getPageSize } from '../../core/pdf/page';
import { renderWeekDocument } from '../../core/pdf/weekDocument';
import { useStore } from '../../data/hooks';
import { fetchDoseLogs, findEarliestCountDate } from '../../data/doseLogs';
import { useServices } from '../../services/context';
import { IconButton } from '../../ui/Button';
import { useFormat } from '../../ui/format';
import { DISMISSED_NOTE } from '../clients/dismissedNote';
import { useToday } from '../common/useClock';
import { GROCERY_CUSTOM_LINES, GROCERY_GROUPING } from '../groceries/groceryState';

export function PdfButton(): ReactNode {
  const { printer, locale } = useServices();
  const store = useStore();
  const format = useFormat();
  const today = useToday();

  async function openPdf(): Promise<void> {
    const page = getPageSize(locale.region);
    const plan = store.getOpenPlan();
    const { note } = plan.settings;
    const countDate = findEarliestCountDate(plan.supplements);
    const doseLogs = await fetchDoseLogs(store, plan.id, countDate);
    const html = renderWeekDocument(plan, {
      today,
      doseLogs,
      format,
      page,
      note: note === store.get(DISMISSED_NOTE) ? '' : note,
      grouping: store.get(GROCERY_GROUPING),
      customLines: store.get(GROCERY_CUSTOM_LINES),
    });
    return printer.openPdf({ fileName: `week-plan-${today}`, html, page });
  }

  return <IconButton icon={FileText} label="PDF" onPress={openPdf} />;
}
