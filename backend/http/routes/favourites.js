import { z } from "zod";
import { favouritePageSchema, pagingSchema, tourIdSchema } from "#core/tours/schemas.js";
import { listFavourites } from "../../tours/favourites.js";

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

  app.put("/api/favourites/:tourId", oneTour, ({ params }, reply) => app.answerByJob(reply, "addFavourite", params));

  app.delete("/api/favourites/:tourId", oneTour, ({ params }, reply) =>
    app.answerByJob(reply, "removeFavourite", params)
  );
};
