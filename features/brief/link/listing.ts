import { cleanText } from '@/features/language';

/** What a page declares about its product in schema.org terms, as both app stores and most shops do. */
export interface Listing {
  name: string;
  description: string;
  /** Its rating and price, as sentences that can support a claim. */
  figures: string[];
}

type Fields = Record<string, unknown>;
const SUBJECT = /Application|VideoGame|Product|Business|Store|Restaurant|Bakery|Course|Event|Book|Service/;

const objectsIn = (value: unknown): Fields[] =>
  [value].flat().filter((one): one is Fields => typeof one === 'object' && one !== null);
const textOf = (value: unknown) => (typeof value === 'string' ? cleanText(value) : '');
const numberOf = (value: unknown) =>
  typeof value === 'number' ? value : Number.parseFloat(textOf(value).replace(',', '.'));
const typeOf = (thing: Fields) => [thing['@type']].flat().map(textOf).join(' ');

function thingsIn(json: string): Fields[] {
  try {
    return objectsIn(JSON.parse(json)).flatMap((thing) => [thing, ...objectsIn(thing['@graph'])]);
  } catch {
    // The size cap may have cut it short.
    return [];
  }
}

function figuresOf(thing: Fields): string[] {
  const [rating = {}] = objectsIn(thing.aggregateRating);
  const [offer = {}] = objectsIn(thing.offers);
  const stars = Math.round(numberOf(rating.ratingValue) * 10) / 10;
  const written = rating.ratingCount ?? rating.reviewCount;
  const reviews = numberOf(typeof written === 'string' ? written.replace(/\D/g, '') : written);
  const price = numberOf(offer.price);
  return [
    stars > 0 ? `Rated ${stars}/${numberOf(rating.bestRating) || 5}.` : '',
    reviews > 0 ? `${reviews} reviews.` : '',
    price > 0 ? `Price: ${price.toFixed(2)} ${textOf(offer.priceCurrency).slice(0, 3)}.` : price === 0 ? 'Free.' : '',
  ].filter(Boolean);
}

export function readListing(structuredData: readonly string[]): Listing | null {
  const thing = structuredData.flatMap(thingsIn).find((one) => SUBJECT.test(typeOf(one)) && textOf(one.name));
  if (!thing) return null;
  return { name: textOf(thing.name), description: textOf(thing.description), figures: figuresOf(thing) };
}
