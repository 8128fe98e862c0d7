import { setTimeout as sleep } from "node:timers/promises";
import { isCellKind } from "#core/offline/tilesets.js";
import { MAP_STYLES, TILE_FORMATS } from "#core/tiles/grid.js";
import { countRuns, coveredRuns, intersectRuns } from "#core/tiles/tileRuns.js";
import { sharedAbortController } from "../../tiles/tileService.js";
import { PRIORITY } from "../../tiles/workers/drawQueue.js";
import { estimateCells } from "./cellSizes.js";
import { chooseProbes } from "./probes.js";
import { SizeModel } from "./sizeModel.js";
import { createTraitReader } from "./tileTraits.js";

// Counted from the request's start; the rest of 300 ms is room for a busy machine.
const TIME_LIMITS = { measureUntilMs: 100, drawUntilMs: 200 };
const MAX_DRAWN_PER_ESTIMATE = 24;
const WANTED_SPREAD = 0.015;
const CALIBRATION_TILES = 32;
// Before calibration an answer would be a guess, so the estimate waits for this many tiles however long they take.
const AWAITED_WHEN_UNCALIBRATED = 12;
const RECENT_SAMPLES = 96;

const LOOKS = MAP_STYLES.flatMap(style => TILE_FORMATS.map(format => ({ style, format })));
const lookName = ({ style, format }) => `${style} ${format}`;

/** Tells the download size of tiles from what they hold and from a few drawn ones, for the present map version. */
export class SizeEstimator {
  #service;
  #byEdition = new WeakMap();

  constructor(service) {
    this.#service = service;
  }

  /** Learns the sizes of a few unlike tiles in every look, so that no estimate has to wait. Always the same tiles. */
  async calibrate() {
    const map = this.#presentMap();
    const { covered, traitsOf, samplesOf } = map;
    const probes = (await chooseProbes(covered, traitsOf, Infinity)).map(probe => ({ ...probe, weight: 1 }));
    const chosen = new SizeModel(probes).mostTelling(CALIBRATION_TILES, 0).map(index => probes[index]);
    const addSample = async (probe, look) =>
      samplesOf(look).lasting.push(await this.#sample(probe, look, { priority: PRIORITY.background }));
    await Promise.all(chosen.flatMap(probe => LOOKS.map(look => addSample(probe, look))));
    map.isCalibrated = true;
  }

  /** `{ tiles, sizeBytes }` of those tiles of `runs` that are on the map, in one look `{ style, format }`. */
  async estimate(look, runs, { measureUntilMs, drawUntilMs } = TIME_LIMITS) {
    const startedAt = performance.now();
    const { cache, covered, traitsOf, samplesOf, isCalibrated } = this.#presentMap();
    const onMap = intersectRuns(covered, runs);
    if (onMap.length === 0) return { tiles: 0, sizeBytes: 0 };
    if (isCellKind(look.style)) return estimateCells(this.#service, look, onMap);

    const probes = await chooseProbes(onMap, traitsOf, startedAt + measureUntilMs);
    for (const probe of probes) probe.sizeBytes = cache.sizeOf({ ...look, ...probe.tile });
    const { lasting, recent } = samplesOf(look);
    const model = new SizeModel([...probes, ...lasting, ...recent]);

    const controller = sharedAbortController();
    const drawings = model.mostTelling(MAX_DRAWN_PER_ESTIMATE, WANTED_SPREAD).map(async index => {
      const sample = await this.#sample(probes[index], look, {
        priority: PRIORITY.estimate,
        signal: controller.signal,
      });
      model.observe(index, sample.sizeBytes);
      if (recent.push(sample) > RECENT_SAMPLES) recent.shift();
    });
    const needed = isCalibrated ? [] : drawings.slice(0, AWAITED_WHEN_UNCALIBRATED);
    const timeUp = sleep(Math.max(0, startedAt + drawUntilMs - performance.now()), null, { signal: controller.signal });
    await Promise.race([Promise.allSettled(drawings), Promise.allSettled([...needed, timeUp])]);
    controller.abort();

    if (model.knownCount === 0) throw new Error("No tile could be drawn to estimate from.");
    return { tiles: countRuns(onMap), sizeBytes: Math.max(0, Math.round(model.totalBytes)) };
  }

  #presentMap() {
    const { edition } = this.#service;
    if (!this.#byEdition.has(edition)) {
      const samples = new Map(LOOKS.map(look => [lookName(look), { lasting: [], recent: [] }]));
      this.#byEdition.set(edition, {
        isCalibrated: false,
        cache: edition.cache,
        covered: coveredRuns(edition.atlas.regions),
        traitsOf: createTraitReader(edition.atlas),
        samplesOf: look => samples.get(lookName(look)),
      });
    }
    return this.#byEdition.get(edition);
  }

  /** The probe with its real size, and with no weight, since it may later inform the estimates of other areas. */
  async #sample(probe, look, waiting) {
    const { bytes } = await this.#service.get({ ...look, ...probe.tile }, waiting);
    return { ...probe, weight: 0, sizeBytes: bytes.length };
  }
}
