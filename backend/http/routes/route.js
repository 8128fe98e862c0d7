import { elevationRequestSchema, elevationSchema } from "#core/elevation/schemas.js";
import { positionSchema } from "#core/geo/position.js";
import { cardRequestSchema } from "#core/route-card/request.js";
import { routeCardSchema } from "#core/route-card/schemas.js";
import { routeRequestSchema, routeSchema, wayDownSchema } from "#core/routing/schemas.js";
import { createRouteService } from "../../routing/routeService.js";

const REQUESTS_PER_MINUTE = 600;
const MAX_BODY_BYTES = 64 * 1024;

export default async app => {
  const service = createRouteService(app.settings.dataDir, app.regions);
  app.addHook("onClose", service.close);

  const post = (url, answer, body, replySchema, bodyLimit) => {
    const config = { rateLimit: { max: REQUESTS_PER_MINUTE }, replies: { 200: replySchema } };
    app.post(url, { schema: { body }, bodyLimit, config }, async (request, reply) => {
      const json = await answer(request.body);
      return reply.type("application/json").send(json);
    });
  };
  post("/api/route", service.route, routeRequestSchema, routeSchema, MAX_BODY_BYTES);
  post("/api/way-down", service.wayDown, positionSchema, wayDownSchema, MAX_BODY_BYTES);
  post("/api/elevation", service.elevation, elevationRequestSchema, elevationSchema);
  post("/api/route-card", service.card, cardRequestSchema, routeCardSchema);
};
