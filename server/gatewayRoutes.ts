import type { FastifyInstance } from 'fastify';
import { gatewayPostSchema, readingsIn } from './gatewayPost';
import { ownerOfGatewayKey, storeReadings } from './gatewayStore';
import { checked } from './refusal';
import { requireBearer } from './secrets';
import type { Database } from './tables';

const POST_BYTES = 256 * 1024;

/** All that a gateway key can do. */
export function addGatewayRoutes(app: FastifyInstance, db: Database): void {
  requireBearer(app, (hash) => ownerOfGatewayKey(db, hash));

  app.post('/gateway/ruuvi', { bodyLimit: POST_BYTES }, async ({ userId, body }) => {
    const readings = readingsIn(checked(gatewayPostSchema, body), Date.now());
    await storeReadings(db, userId, readings);
    return { understood: readings.length };
  });
}
