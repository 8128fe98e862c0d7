const SERVICES = [
  ["AT-02", "AT", "LWD Kärnten", ["Kärnten", "Carinthia", "Carinzia"]],
  ["AT-03", "AT", "LWD Niederösterreich", ["Niederösterreich", "Lower Austria", "Bassa Austria"]],
  ["AT-04", "AT", "LWD Oberösterreich", ["Oberösterreich", "Upper Austria", "Alta Austria"]],
  ["AT-05", "AT", "LWD Salzburg", ["Salzburg", "Salisburgo"]],
  ["AT-06", "AT", "LWD Steiermark", ["Steiermark", "Styria", "Stiria"]],
  ["AT-07", "AT", "LWD Tirol", ["Tirol", "Tyrol", "Tirolo"]],
  ["AT-08", "AT", "LWD Vorarlberg", ["Vorarlberg"]],
  ["DE-BY", "DE_BY", "LWD Bayern", ["Bayern", "Bavaria", "Baviera"]],
  ["IT-32-BZ", "IT_BZ", "AINEVA Provinz Bozen / Provincia Bolzano", ["Südtirol", "South Tyrol", "Alto Adige"]],
].map(([id, country, name, provinceNames]) => ({ id, country, name, provinceNames }));

/** The warning service `{ id, country, name, provinceNames }` of a region; null outside Austria, Bavaria and South Tyrol. */
export const serviceOf = regionId => SERVICES.find(({ id }) => `${regionId}-`.startsWith(`${id}-`)) ?? null;
