import { randomUUID } from "node:crypto";
import { linesOf } from "#core/geo/distance.js";
import { gradeRank } from "#core/tours/gradeRank.js";
import { shapeOf } from "#core/tours/shape.js";
import { isWinterTour } from "#core/tours/sports.js";
import { inBatches } from "../batches.js";

const rankByGradeShown = async db => {
  const graded = db.selectFrom("tours").where("difficulty", "is not", null);
  for (const tour of await graded.select(["difficulty", "grade", "hasUngradedSections"]).distinct().execute()) {
    await db
      .updateTable("tours")
      .set({ difficultyOrder: gradeRank(tour) })
      .where("difficulty", "=", tour.difficulty)
      .where("grade", tour.grade === null ? "is" : "=", tour.grade)
      .where("hasUngradedSections", "=", tour.hasUngradedSections)
      .execute();
  }
};

const addShapeAndSeason = async db => {
  for (const batch of inBatches(await db.selectFrom("tours").select("id").execute())) {
    const tours = await db
      .selectFrom("tours")
      .innerJoin("tourContents", "tourId", "id")
      .select(["id", "title", "sport", "geometry", "hasBranches"])
      .where(
        "id",
        "in",
        batch.map(({ id }) => id)
      )
      .execute();
    for (const tour of tours) {
      // Where a line with branches ends is known only to the next import.
      const shape = tour.hasBranches ? null : shapeOf(linesOf(JSON.parse(tour.geometry)));
      const otherFields = JSON.stringify({ shape, isWinter: isWinterTour(tour) });
      await db.updateTable("tours").set({ otherFields }).where("id", "=", tour.id).execute();
    }
  }
};

export const up = async db => {
  // The fields that no query filters or sorts by, as one JSON object.
  for (const table of ["tours", "tourContents"]) {
    await db.schema
      .alterTable(table)
      .addColumn("otherFields", "text", column => column.notNull().defaultTo("{}"))
      .execute();
  }
  await addShapeAndSeason(db);
  await rankByGradeShown(db);
  // Marks members' tours to be measured anew, which takes the regions' terrain.
  await db.updateTable("tours").set({ contentHash: "" }).where("ownerId", "is not", null).execute();
  // Tours have changed without a revision, so each phone needs a whole new copy.
  await db.updateTable("catalogueState").set({ epoch: randomUUID(), regionsVersion: null }).execute();
};
