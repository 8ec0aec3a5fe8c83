import { IMPORT_MAX_BYTES, importFields, importsApi } from '@tracker/rules';
import type { Feature } from '../../http/router';
import { receiveUpload } from '../../http/uploads';
import { announce } from '../../realtime/announce';
import { writeGroup } from '../groups/write-group';
import { writeSessions } from '../sessions/service';
import { listImports, undoImport } from './past-imports';
import { outcomeOf, planImport } from './plan';
import { toPreview } from './preview';
import { readApart } from './read-apart';
import { storeImport } from './store';

export const importRoutes: Feature = ({ serve, throttle }, services) => {
  const { db, now, bus } = services;

  serve(importsApi.importPlays, async ({ member: { groupId, userId }, query, request }) => {
    await throttle.upload(request);
    const upload = await receiveUpload(request, {
      maxBytes: IMPORT_MAX_BYTES,
      maxFields: Object.keys(importFields.shape).length,
      tooLarge: 'import_too_large',
      unreadable: 'import_no_file',
    });
    const fields = importFields.parse(upload.fields);
    const { timeZone, dateOrder, choices } = fields;
    const file = await readApart(upload.path, { timeZone, dateOrder, columns: choices.columns, now: now() });
    if (query.preview) {
      const plan = await planImport(db, groupId, file, fields);
      return { ...outcomeOf(file, plan.added.length), preview: toPreview(plan, userId) };
    }
    const { id, added } = await writeGroup(db, groupId, (trx, version) =>
      storeImport({ trx, version, groupId, userId, now: now() }, file, upload.name, fields),
    );
    announce(bus, 'group.changed', groupId);
    return { ...outcomeOf(file, added), id };
  });

  serve(importsApi.listImports, async ({ member }) => ({ items: await listImports(db, member.groupId) }));

  serve(importsApi.undoImport, async ({ member, params }) => {
    await writeSessions(services, member, (write) => undoImport(write, params.importId));
    return {};
  });
};
