import { en } from '@/locales/en';
import { my } from '@/locales/my';

export const BUNDLED_CATALOGUES = { en: { translation: en }, my: { translation: my } };

export async function fetchBurmese(): Promise<typeof my> {
  return my;
}
