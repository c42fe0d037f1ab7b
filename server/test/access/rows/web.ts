import { anyone, at, row, type Row } from '../row';

export const WEB_ROWS: Record<string, Row> = {
  'GET /': row(anyone(302)),
  'GET /app': row(anyone(302)),
  'GET /app/*': row(
    anyone(),
    at(() => '/app/events'),
  ),
};
