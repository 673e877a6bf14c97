import { suggestionSchema } from '#rules/schemas/account';
import { idForWrite } from '../derivedId.js';
import { findSuggestion, insertSuggestion } from '../store/suggestions.js';

export function suggestionRoutes(api, { write }) {
  api.post(
    '/suggestions',
    {
      schema: { summary: 'Suggest a challenge to the curators', body: suggestionSchema, gives: 'Suggestion' },
    },
    (request) => {
      const id = idForWrite(request);
      return write(request, {
        async apply(tx, { userId, now, count }) {
          // A repeat that comes after its writeId was forgotten still arrives at the same id.
          const stored = await findSuggestion(tx, id);
          if (stored) return stored;
          await count('suggestions');
          await insertSuggestion(tx, { ...request.body, id, userId, createdAt: now });
          return findSuggestion(tx, id);
        },
        recall: (tx) => findSuggestion(tx, id),
      });
    },
  );
}
