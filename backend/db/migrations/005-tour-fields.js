import { randomUUID } from "node:crypto";
import { gradeRank } from "#core/tours/gradeRank.js";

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

export const up = async db => {
  // The fields that no query filters or sorts by, as one JSON object.
  for (const table of ["tours", "tourContents"]) {
    await db.schema
      .alterTable(table)
      .addColumn("otherFields", "text", column => column.notNull().defaultTo("{}"))
      .execute();
  }
  await db
    .updateTable("tours")
    .set({ otherFields: JSON.stringify({ isWinter: true }) })
    .where("sport", "in", ["ski_tour", "freeride"])
    .execute();
  await rankByGradeShown(db);
  // Tours have changed without a revision, so each phone needs a whole new copy.
  await db.updateTable("catalogueState").set({ epoch: randomUUID(), regionsVersion: null }).execute();
};
