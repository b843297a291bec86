import { landmarkEditSchema, landmarkSchema, landmarksQuery } from '#rules/schemas/landmarks.js';
import {
    addLandmarks,
    changeLandmark,
    deleteLandmarks,
    listLandmarks,
    toLandmark,
    withAddresses,
} from './landmarks.js';

export function landmarkRoutes(api, { store, places }) {
    api.get('/landmarks', { needs: 'see', schema: { querystring: landmarksQuery } }, async ({ account, query }) =>
        withAddresses(places, await listLandmarks(store, account.id, query)),
    );
    api.get(
        '/landmarks/:id',
        { needs: 'see' },
        async ({ subject }) => (await withAddresses(places, [toLandmark(subject)]))[0],
    );

    api.post('/landmarks', { needs: 'manage', schema: { body: landmarkSchema } }, ({ account, body }) =>
        store.write(async (tx) => {
            [tx.answer] = await addLandmarks(tx, account.id, [body]);
            return tx.answer;
        }),
    );
    api.patch('/landmarks/:id', { needs: 'manage', schema: { body: landmarkEditSchema } }, ({ subject, body }) =>
        store.write((tx) => changeLandmark(tx, subject.id, body)),
    );
    api.delete('/landmarks/:id', { needs: 'manage' }, async ({ subject }) => {
        await store.write((tx) => deleteLandmarks(tx, [subject.id]));
        return {};
    });
}
