import type { suggestionRoutes } from '@errand/core/api';

import type { Handlers } from '../../http/handlers';
import { listSuggestions } from './service';

export function suggestionHandlers(): Handlers<typeof suggestionRoutes> {
  return {
    'GET /suggestions': async (request) => ({
      suggestions: await request.read((view) => listSuggestions(view, request.query.q)),
    }),
  };
}
