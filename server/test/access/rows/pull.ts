import { at, itsTeam, members, row, senders, type Row } from '../row';
import { JPEG } from '../world';

const cardImage = (body?: object) => at((world) => `/card-images/${world.lead.cardImageId}`, body);

export const PULL_ROWS: Record<string, Row> = {
  'GET /sync/pull': row(
    members(),
    at((world) => `/sync/pull?events=${world.event.id}`),
  ),
  'GET /sync/changes': row(members()),
  'GET /sync/leads/:id': row(
    itsTeam(),
    at((world) => `/sync/leads/${world.lead.id}`),
  ),
  'PUT /card-images/:id': row(senders, cardImage(JPEG)),
  'GET /card-images/:id': row(itsTeam(), cardImage()),
};
