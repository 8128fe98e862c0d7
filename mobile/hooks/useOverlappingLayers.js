import { useEffect, useMemo, useState } from "react";

const OVERLAP_MS = 2000;
const NONE = [];

const isMap = ({ kind }) => kind === "stored" || kind === "backend";
const notIn = (layers, others) => layers.filter(layer => isMap(layer) && !others.some(({ key }) => key === layer.key));

/** A map's layers, and for a moment those that they replace: a new layer is blank until its tiles have loaded. */
export const useOverlappingLayers = (layers, style) => {
  const [last, setLast] = useState({ layers, style, leaving: NONE });
  if (last.layers !== layers) {
    // The season that was left must not pass for the one that was asked for.
    const isReplacing = notIn(layers, last.layers).some(layer => layer.style === style);
    let leaving = last.style === style ? last.leaving : NONE;
    if (last.style === style && isReplacing) leaving = notIn(last.layers, layers);
    setLast({ layers, style, leaving });
  }

  const { leaving } = last;
  useEffect(() => {
    if (leaving.length === 0) return undefined;
    const timer = setTimeout(() => setLast(before => ({ ...before, leaving: NONE })), OVERLAP_MS);
    return () => clearTimeout(timer);
  }, [leaving]);

  return useMemo(() => [...notIn(leaving, layers), ...layers].sort((a, b) => a.zIndex - b.zIndex), [leaving, layers]);
};
