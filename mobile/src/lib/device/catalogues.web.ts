import { en } from '@/locales/en';

export const BUNDLED_CATALOGUES = { en: { translation: en } };

export async function fetchBurmese(): Promise<object> {
  return (await import('@/locales/burmese')).my;
}
