import type { Tags } from "../extract/elements";
import { spellingsOf } from "./words";

/** By OpenStreetMap tag: what people call such a place, in English and then in German. */
const NAMES: Record<string, string> = {
  "amenity=atm atm=yes": "ATM, Cash machine, Geldautomat, Bankomat",
  "amenity=bank": "Bank, Banken",
  "amenity=bar amenity=pub": "Bar, Pub, Kneipe",
  "amenity=cafe": "Café, Coffee, Coffee shop, Kaffee",
  "amenity=charging_station":
    "Charger, Charging, Charging station, Charging point, EV charger, EV charging, Ladestation, Ladesäule, Ladepunkt, E-Ladestation, Stromtankstelle",
  "amenity=cinema": "Cinema, Movie theater, Kino",
  "amenity=dentist healthcare=dentist": "Dentist, Zahnarzt",
  "amenity=doctors amenity=clinic healthcare=doctor": "Doctor, Clinic, Arzt, Ärzte, Arztpraxis",
  "amenity=drinking_water": "Drinking water, Trinkwasser",
  "amenity=fast_food": "Fast food, Takeaway, Imbiss",
  "amenity=ferry_terminal": "Ferry terminal, Ferry, Fähre",
  "amenity=fire_station": "Fire station, Feuerwehr",
  "amenity=fuel":
    "Petrol station, Gas station, Fuel station, Fuel, Petrol, Gas, Tankstelle, Tanken",
  "amenity=hospital healthcare=hospital": "Hospital, Krankenhaus, Spital, Klinik",
  "amenity=ice_cream shop=ice_cream": "Ice cream, Eisdiele",
  "amenity=kindergarten": "Kindergarten, Nursery, Kita",
  "amenity=library": "Library, Bibliothek, Bücherei",
  "amenity=marketplace": "Marketplace, Wochenmarkt",
  "amenity=motorcycle_parking": "Motorcycle parking, Scooter parking, Motorradparkplatz",
  "amenity=parking": "Parking, Car park, Parking lot, Parkplatz, Parkplätze, Parkhaus",
  "amenity=pharmacy healthcare=pharmacy": "Pharmacy, Chemist, Apotheke",
  "amenity=place_of_worship": "Place of worship, Gotteshaus",
  "amenity=police": "Police, Police station, Polizei",
  "amenity=post_box": "Post box, Mailbox, Briefkasten",
  "amenity=post_office": "Post office, Post, Postamt, Postfiliale",
  "amenity=restaurant": "Restaurant, Food, Gaststätte, Essen",
  "amenity=school": "School, Schule",
  "amenity=theatre": "Theatre, Theater",
  "amenity=toilets": "Toilet, Public toilet, Restroom, WC, Toilette, Klo",
  "amenity=townhall": "Town hall, City hall, Rathaus",
  "amenity=university amenity=college": "University, Universität, Hochschule",
  "amenity=veterinary": "Vet, Veterinarian, Tierarzt",
  "aeroway=aerodrome": "Airport, Flughafen",
  "cuisine=pizza": "Pizza, Pizzeria",
  "highway=bus_stop amenity=bus_station": "Bus stop, Bus station, Bushaltestelle, Haltestelle",
  "leisure=fitness_centre": "Gym, Fitnessstudio",
  "leisure=park": "Park",
  "leisure=playground": "Playground, Spielplatz",
  "leisure=water_park sport=swimming": "Swimming pool, Schwimmbad",
  "natural=beach": "Beach, Strand",
  "railway=station railway=halt": "Train station, Railway station, Bahnhof",
  "shop=bakery": "Bakery, Bäckerei, Bäcker",
  "shop=bicycle": "Bike shop, Bicycle shop, Fahrradladen",
  "shop=books": "Book shop, Book store, Buchhandlung",
  "shop=butcher": "Butcher, Metzgerei, Metzger, Fleischerei",
  "shop=car_repair shop=motorcycle_repair shop=motorcycle": "Repair shop, Mechanic, Werkstatt",
  "shop=chemist": "Drug store, Drogerie",
  "shop=clothes": "Clothes shop, Clothes, Kleidung",
  "shop=convenience shop=kiosk": "Convenience store, Corner shop, Kiosk",
  "shop=doityourself shop=hardware": "Hardware store, DIY store, Baumarkt",
  "shop=florist": "Florist, Blumenladen",
  "shop=hairdresser": "Hairdresser, Barber, Friseur, Frisör, Coiffeur",
  "shop=mall": "Shopping centre, Mall, Einkaufszentrum",
  "shop=optician": "Optician, Optiker",
  "shop=supermarket": "Supermarket, Grocery, Grocery store, Supermarkt, Supermärkte, Lebensmittel",
  "tourism=camp_site": "Campsite, Campingplatz",
  "tourism=guest_house tourism=hostel": "Guest house, Hostel, Pension, Jugendherberge",
  "tourism=hotel tourism=motel": "Hotel",
  "tourism=museum": "Museum, Museen",
  "tourism=viewpoint": "Viewpoint, Aussichtspunkt",
  "worship=christian": "Church, Kirche",
  "worship=jewish": "Synagogue, Synagoge",
  "worship=muslim": "Mosque, Moschee",
};

/** A kind of place, under the name that it was asked for by. Its `id` is stored in the index. */
export interface Category {
  id: string;
  name: string;
}

const pluralsOf = (word: string): string[] => [
  word.replace(/y$/, "ie").replace(/ch$/, "che") + "s",
  word.replace(/e$/, "en").replace(/(ei|ion|ung|at|ek)$/, "$1en"),
];

const idByTag = new Map<string, string>();
const byPhrase = new Map<string, Category>();
for (const [tags, names] of Object.entries(NAMES)) {
  const id = /=(\w+)/.exec(tags)![1]!.replaceAll("_", "");
  for (const tag of tags.split(" ")) idByTag.set(tag, id);
  for (const name of names.split(", ")) {
    for (const phrase of spellingsOf(name).flatMap((words) => [words.join(" "), words.join("")])) {
      for (const form of [phrase, ...pluralsOf(phrase)]) byPhrase.set(form, { id, name });
    }
  }
}
const KEYS = [...new Set([...idByTag.keys()].map((tag) => tag.split("=")[0]!))];

export const CATEGORY_NAMES = Object.values(NAMES).flatMap((names) => names.split(", "));

export function categoryIdsOf(tags: Tags): string[] {
  // Schools and graveyards have a religion too.
  const worship = tags.amenity === "place_of_worship" ? tags.religion : undefined;
  return KEYS.flatMap((key) => {
    const values = (key === "worship" ? worship : tags[key])?.split(";") ?? [];
    return values.flatMap((value) => idByTag.get(`${key}=${value}`) ?? []);
  });
}

export const categoryNamed = (words: string[]): Category | undefined =>
  byPhrase.get(words.join(" "));

const SHORTEST_BEGINNING = 4;

/** For a name that is still being typed, such as "pharm". */
export function categoryBegun(words: string[]): Category | undefined {
  const typed = words.join(" ");
  if (typed.length < SHORTEST_BEGINNING) return undefined;
  return [...byPhrase].find(([phrase]) => phrase.startsWith(typed))?.[1];
}
