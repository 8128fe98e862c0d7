import { z } from "zod";
import { favouritePageSchema, pagingSchema, tourIdSchema } from "#core/tours/schemas.js";
import { addFavourite, listFavourites, removeFavourite } from "../../tours/favourites.js";
import { ApiError } from "../../apiError.js";

export default async app => {
  const onRequest = app.requireMember;
  const oneTour = {
    onRequest,
    config: { replies: { 204: null } },
    schema: { params: z.object({ tourId: tourIdSchema }) },
  };

  app.get(
    "/api/favourites",
    { onRequest, schema: { querystring: pagingSchema, response: { 200: favouritePageSchema } } },
    (request, reply) => {
      reply.header("cache-control", "no-store");
      return listFavourites(app.db, request.userId, request.query);
    }
  );

  app.put("/api/favourites/:tourId", oneTour, async (request, reply) => {
    if (!(await addFavourite(app.db, request.userId, request.params.tourId))) {
      throw new ApiError(404, "not_found", "There is no such tour.");
    }
    return reply.code(204).send();
  });

  app.delete("/api/favourites/:tourId", oneTour, async (request, reply) => {
    await removeFavourite(app.db, request.userId, request.params.tourId);
    return reply.code(204).send();
  });
};
