import { at, itsTeam, members, row, senders, type Row } from '../row';
import { JPEG } from '../world';

const cardImage = (body?: object) => at((world) => `/card-images/${world.lead.cardImageId}`, body);

export const PULL_ROWS: Record<string, Row> = {
  'GET /sync/pull': row(
    members(),
    at((world) => `/sync/pull?events=${world.event.id}`),
  ),
  'POST /sync/card-images': row(senders, ({ lead }) => ({ body: { ids: [lead.cardImageId] } })),
  'PUT /card-images/:id': row(senders, cardImage(JPEG)),
  'GET /card-images/:id': row(itsTeam(), cardImage()),
};
