import { reportSave } from '@/hooks/feedback';
import { saveCurrency } from '@/services/profile/details';

export const changeCurrency = async (code: string) =>
  reportSave(await saveCurrency(code), `Amounts are now labelled ${code}, not converted`);
