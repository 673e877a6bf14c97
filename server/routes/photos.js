import { LIMITS } from '#rules/limits';
import { list, object, uuid } from '#rules/schemas/fields';
import { PHOTO_IDS_AT_ONCE } from '#rules/tracking/photos';
import { addPhoto } from '../actions/photos.js';
import { ApiError, notFound } from '../errors.js';
import { idPath, newIdPath } from '../schemas.js';
import { findPicture, missingPictures } from '../store/photos.js';

const JPEG = 'image/jpeg';

const photoIds = object({ ids: list('ids', uuid('A photo’s id'), { max: PHOTO_IDS_AT_ONCE }) });

export function photoRoutes(api, { database, settings, now, reserve, write }) {
  api.get(
    '/photos/:id',
    { schema: { summary: 'One of your photos', params: idPath, givesBytes: JPEG } },
    async ({ session, params }, reply) => {
      const picture = await findPicture(database, { userId: session.userId, id: params.id, now: now() });
      if (!picture) throw notFound('photo');
      reply.type(JPEG);
      return picture;
    },
  );

  api.post(
    '/photos/missing',
    { schema: { summary: 'Which of these photos the server lacks', body: photoIds, gives: 'PhotoIds' } },
    async ({ session: { userId }, body: { ids } }) => ({
      ids: await missingPictures(database, { userId, ids, now: now() }),
    }),
  );

  api.register(async (uploads) => {
    uploads.removeAllContentTypeParsers();
    uploads.addContentTypeParser('*', { parseAs: 'buffer' }, async (_request, bytes) => bytes);
    uploads.setErrorHandler((error) => {
      throw error.statusCode === 413 ? new ApiError(413, 'too_large', 'A photo can be at most 2 MB.') : error;
    });
    uploads.put(
      '/photos/:id',
      {
        bodyLimit: LIMITS.photoBytes,
        schema: { summary: 'Store a photo', params: newIdPath, takesBytes: JPEG },
      },
      async (request, reply) => {
        const photo = { id: request.params.id, bytes: request.body, quotaBytes: settings.photoQuotaBytes };
        await write(request, { apply: (tx, context) => addPhoto(tx, { ...context, ...photo, reserve }) });
        reply.code(204);
      },
    );
  });
}
