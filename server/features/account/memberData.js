import { noteErased } from './erased.js';
import { deletePhotoFile } from './photos.js';

export default {
  tables: ['users', 'sessions', 'subscriptions', 'signInCodes', 'rateLimits'],

  export: (app, member) => ({ account: member }),

  async erase(trx, { id, phoneE164, photoUrl }, app) {
    await trx
      .deleteFrom('signInCodes')
      .where('phoneE164', '=', phoneE164)
      .execute();
    await trx
      .deleteFrom('rateLimits')
      .where('key', 'like', `%${id}%`)
      .execute();
    await noteErased(trx, id);
    return () => deletePhotoFile(app.settings, photoUrl);
  },
};
