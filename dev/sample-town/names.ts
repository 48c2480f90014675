import type { Tags } from "./survey";

const words = (list: string): string[] => list.split(/,\s*/);

export const TOWN = "Sampleton";

/** From west to east, a kilometre apart. */
export const AVENUES = words(`Prairie Road, Windmill Road, Granary Avenue, Foundry Avenue, Harvest Avenue,
  College Avenue, High Street, Station Avenue, Orchard Avenue, Beacon Avenue, Quarry Avenue, Drovers Road, Sunrise Road`);

/** From south to north, a kilometre apart. */
export const CROSS_ROADS = words(`Boundary Road, Haywain Road, Kiln Road, Ferry Road, Southbank Drive, Riverside Drive,
  Market Street, Charter Boulevard, Parkside Boulevard, Summit Road, Reservoir Road, Larkfield Road, Ridge Road`);

export const DOWNTOWN_STREETS = words(`Wharf Street, Cooper Street, Tanner Street, Baker Street, Guild Street,
  Chapel Street, Library Street, Garden Street`);

export const DOWNTOWN_AVENUES = words(`1st Avenue, 2nd Avenue, 3rd Avenue, 4th Avenue, 5th Avenue, 6th Avenue,
  7th Avenue, 8th Avenue`);

const STEMS = words(`Alder, Amber, Ash, Birch, Briar, Cedar, Clover, Copper, Elder, Elm, Fern, Fox, Hazel, Heather,
  Heron, Holly, Ivy, Laurel, Linden, Maple, Oak, Otter, Pine, Raven, Rose, Rowan, Sage, Silver, Stone, Thistle, Willow`);
const ENDINGS = words(
  "wood, field, brook, dale, crest, gate, hill, view, bank, mere, ford, leigh, croft, hurst, vale, ridge, way",
);

/** The two lists have coprime lengths, so a name repeats only after every pairing is used. */
export const coinedName = (serial: number): string =>
  `${STEMS[(serial * 7) % STEMS.length]}${ENDINGS[serial % ENDINGS.length]}`;

export const DOWNTOWN_LANDMARKS: Tags[] = [
  { name: "Sampleton Town Hall", amenity: "townhall" },
  { name: "Central Library", amenity: "library" },
  { name: "Café Lumière", amenity: "cafe" },
  { name: "O'Malley's Hardware", shop: "hardware" },
  { name: "Grand Prairie Hotel", tourism: "hotel" },
  { name: "St. Anne's Hospital", amenity: "hospital" },
  { name: "Museum of the Plains", tourism: "museum" },
  { name: "Main Post Office", amenity: "post_office" },
  { name: "Farmers' Market Hall", amenity: "marketplace" },
  { name: "Starlight Theatre", amenity: "theatre" },
];

export const TRADES: [title: string, tags: Tags][] = [
  ["Grocery", { shop: "supermarket" }],
  ["Bakery", { shop: "bakery" }],
  ["Pharmacy", { amenity: "pharmacy" }],
  ["Coffee", { amenity: "cafe" }],
  ["Books", { shop: "books" }],
  ["Diner", { amenity: "restaurant" }],
  ["Flowers", { shop: "florist" }],
  ["Cycles", { shop: "bicycle" }],
  ["Pizza", { amenity: "restaurant" }],
];
