/** A place while the index is built. There are millions, so all have the same fields from the start. */
export class Place {
  lat = NaN;
  lng = NaN;
  municipality = 0;
  land = 0;
  /** The number of its houses and lines in `StreetGeometry`; 0 unless it is a street. */
  geometry = 0;
  isLong = false;
  entrance = undefined;
  zone = 0;
  settlement = undefined;

  /** `names` has the one to show first. `isRough` says that its position may be far off. */
  constructor({ ref, category, names, importance, translations, streetAddress, isRough = false }) {
    this.ref = ref;
    this.category = category;
    this.names = names;
    this.importance = importance;
    this.translations = translations;
    this.streetAddress = streetAddress;
    this.isRough = isRough;
  }

  moveTo({ lat, lng }) {
    this.lat = lat;
    this.lng = lng;
  }
}
