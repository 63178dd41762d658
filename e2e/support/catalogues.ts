import { createRequire } from 'node:module';

// The app's package is CommonJS, whose named exports an `import` cannot see.
const require = createRequire(import.meta.url);

export const {
  en,
}: typeof import('../../mobile/src/locales/en') = require('../../mobile/src/locales/en/index.ts');
export const {
  my,
}: typeof import('../../mobile/src/locales/my') = require('../../mobile/src/locales/my/index.ts');
