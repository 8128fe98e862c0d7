const OSM_CREDIT = "© OpenStreetMap contributors";
// The wording that Copernicus asks for. Its files do not carry it, but their names tell them.
const COPERNICUS_CREDIT =
  "Produced using Copernicus WorldDEM-30 © DLR e.V. 2010-2014 and © Airbus Defence and Space GmbH 2014-2018 " +
  "provided under COPERNICUS by the European Union and ESA; all rights reserved. The organisations in charge " +
  "of the Copernicus programme by law or by delegation do not incur any liability for any use of the Copernicus " +
  "WorldDEM-30";

/** A region's credits: those given, and those that its sources demand or carry themselves. */
export const creditsOf = ({ credits = [], sample }, terrainSources) => {
  const mentions = word => credits.some(credit => credit.toLowerCase().includes(word));
  const usesCopernicus = terrainSources.some(({ name }) => /Copernicus_DSM_(COG_)?10_/i.test(name));
  const all = [
    sample || mentions("openstreetmap") ? null : OSM_CREDIT,
    ...credits,
    ...terrainSources.map(({ copyright }) => copyright),
    usesCopernicus && !mentions("copernicus") ? COPERNICUS_CREDIT : null,
  ];
  return [...new Set(all.map(credit => credit?.trim()).filter(Boolean))];
};
