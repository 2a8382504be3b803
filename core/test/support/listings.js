// Made-up offers in the layouts and with the labels of real portals and exposés.
export const LISTINGS = [
  {
    name: "values above their labels, then labels above their values",
    text: `Gepflegtes Mehrfamilienhaus mit 8 Einheiten
Lindenstraße 12a,
04109 Leipzig, Zentrum
849.900 €
Kaufpreis
18
Zi.
448 m²
Wohnfläche ca.
612 m²
Grundstück ca.
Kosten
Preis/m²
1.897 €/m²
Mieteinnahmen pro Monat
3.150 €
Provision für Käufer
3,57 % inkl. MwSt.
Baujahr
1912
Baujahr laut Energieausweis
1995
Anbieter
Am Markt 1, 04103 Leipzig
https://portal.example/expose/134519864?ref=share`,
    values: {
      title: "Lindenstraße 12a",
      purchasePrice: 849900,
      street: "Lindenstraße",
      number: "12a",
      postcode: "04109",
      city: "Leipzig",
      country: "DE",
      yearBuilt: 1912,
      plotArea: 612,
      totalArea: 448,
      unitCount: 8,
      rentPeriod: "month",
      totalRent: 3150,
      listingUrl: "https://portal.example/expose/134519864?ref=share",
    },
  },
  {
    name: "a broker's bullet points",
    text: `Wohn- und Geschäftshaus in Bahnhofsnähe
* Wohnfläche: ca. 448,00 m²
* Gewerbefläche: ca. 106,83 m²
* Kaufpreis: EUR 849.900,00
* Stellplatz-Kaufpreis: 12.000 €
* 10 Wohnungen (9 davon vermietet), 1 Gewerbeeinheit
* Jahresnettokaltmiete IST 35.556,00 € / SOLL 38.556,00 €
* Bodenrichtwert: 320 €/m²`,
    values: {
      title: "Wohn- und Geschäftshaus in Bahnhofsnähe",
      purchasePrice: 849900,
      landValuePerM2: 320,
      totalArea: 554.83,
      unitCount: 11,
      rentPeriod: "year",
      totalRent: 35556,
      totalTarget: 38556,
    },
  },
  {
    name: "an e-mail with a signature",
    text: `Guten Tag,
Objektadresse: Karl-Heine-Str. 4-6, 04229 Leipzig
Bj. 1905, vermietbare Fläche 1.250 qm, Grundstücksgröße 800 qm, Anzahl Wohneinheiten: 14
Der Kaufpreis beträgt 1,8 Mio. €, die Ist-Miete 96.000 € p.a.
Mit freundlichen Grüßen
Ringweg 3, 10115 Berlin, www.makler.example`,
    values: {
      title: "Karl-Heine-Str. 4-6",
      purchasePrice: 1800000,
      street: "Karl-Heine-Str.",
      number: "4-6",
      postcode: "04229",
      city: "Leipzig",
      country: "DE",
      yearBuilt: 1905,
      plotArea: 800,
      totalArea: 1250,
      unitCount: 14,
      rentPeriod: "year",
      totalRent: 96000,
    },
  },
  {
    name: "an American listing",
    text: "120 Oak Street, Springfield, IL 62704\nPrice\t$1,250,000\nPrice Per Unit\t$104,167\nNo. Units\t12\nBuilding Size\t9,600 SF\nLot Size\t0.5 AC\nYear Built\t1968\nAnnual rental income\t$132,000",
    values: {
      title: "120 Oak Street",
      purchasePrice: 1250000,
      street: "Oak Street",
      number: "120",
      postcode: "62704",
      city: "Springfield",
      country: "US",
      yearBuilt: 1968,
      plotArea: 2023.43,
      totalArea: 891.87,
      unitCount: 12,
      rentPeriod: "year",
      totalRent: 132000,
    },
  },
  {
    name: "values that lead their labels on one line",
    text: "Plagwitz, Leipzig (04229)\n450 T€ Kaufpreis\n320 m² Wohnfläche 600 m² Grundstück",
    values: {
      purchasePrice: 450000,
      postcode: "04229",
      city: "Leipzig",
      country: "DE",
      plotArea: 600,
      totalArea: 320,
    },
  },
  {
    name: "a rent without a period",
    text: "Kaufpreis 600.000 €\nMieteinnahmen 30.000 €",
    values: { purchasePrice: 600000, rentPeriod: "year", totalRent: 30000 },
    doubt: /per month or per year/,
  },
  {
    name: "a year's rent in a portal's field for the month",
    text: "Kaufpreis 600.000 €\nMieteinnahmen pro Monat 30.000 €",
    values: { purchasePrice: 600000, rentPeriod: "month", totalRent: 30000 },
    doubt: /per month or per year/,
  },
  {
    name: "only a warm rent",
    text: "Kaufpreis auf Anfrage\nWarmmiete: 4.100 € mtl.\nKaltmiete 7,50 €/m²",
    values: {},
    doubt: /service charges/,
  },
  {
    name: "no listing",
    text: "Bis morgen um 10 Uhr, 1910 Altbau!",
    values: {},
  },
];
