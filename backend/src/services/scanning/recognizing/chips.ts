import type { ScanItem } from '@meal-planner/contract';
import { at, boxAround, sumOf, type FoodMap, type Layer } from './food-map.ts';
import { sum } from './sightings.ts';
import type { KnownFood } from './vocabulary.ts';

/** Added to the food seen in a cell, so that winning a nearly empty cell is worth little. */
const DOUBT = 0.1;
/** A chip with this claim is right about one time in four. */
const LEAST_CLAIM = 0.155;
/** Unless some cell holds this much food, the photo has none. */
const LEAST_FOOD = 0.15;
const LEAST_SUBJECT_SHARE = 0.12;
/** The claim that a food beside a close-up's subject needs, as a share of the photo's closeness. */
const BESIDE_SUBJECT = 0.7;
/** The share of its kind's evidence that a variety needs to give the chip its name. */
const CLEAR_LEAD = 0.6;
const MOST_CHIPS = 40;
const ALTERNATIVES = 4;
/** A chip's box holds the cells with at least this share of its peak. */
const BOX_EDGE = 0.6;

/** A kind of food at the place where it does best against its rivals. */
interface Candidate {
  kind: string;
  /** Its share of the food seen there, discounted where little was seen. */
  claim: number;
  box: ScanItem['box'];
  /** The strength of every food there. */
  rivals: Map<KnownFood, number>;
}

function candidates(map: FoodMap): Candidate[] {
  const allFood = sumOf(map.values());
  const kinds = new Map<string, Layer[]>();
  for (const [{ kind }, layer] of map) kinds.set(kind, [...(kinds.get(kind) ?? []), layer]);

  return [...kinds].map(([kind, layers]) => {
    const layer = sumOf(layers);
    const claims = layer.map((strength, cell) => strength / (at(allFood, cell) + DOUBT));
    const claim = Math.max(...claims);
    const peak = claims.indexOf(claim);
    return {
      kind,
      claim,
      box: boxAround(peak, (cell) => at(layer, cell) >= BOX_EDGE * at(layer, peak)),
      rivals: new Map([...map].map(([food, own]) => [food, at(own, peak)])),
    };
  });
}

const shareOf = (kind: string, strengths: Map<KnownFood, number>) =>
  sum([...strengths].map(([food, strength]) => (food.kind === kind ? strength : 0)));

function chip({ kind, box, rivals }: Candidate, confidence: number): ScanItem {
  const ranked = [...rivals].filter(([, strength]) => strength > 0).sort(([, a], [, b]) => b - a);
  const clearLead = CLEAR_LEAD * shareOf(kind, rivals);
  const name = ranked.find(([food, strength]) => food.kind === kind && strength >= clearLead)?.[0].name ?? kind;
  const others = new Set([kind, ...ranked.map(([food]) => food.name)]);
  others.delete(name);
  return { name, confidence, box, alternatives: [...others].slice(0, ALTERNATIVES) };
}

const surestFirst = (chips: ScanItem[]) => chips.sort((a, b) => b.confidence - a.confidence).slice(0, MOST_CHIPS);

/** Fitted to how often chips were right on labelled photos of fridges and counters. */
const chanceOfRight = (claim: number) => 1 / (1 + Math.exp(-9.5 * (claim - 0.27)));

/** For a fridge, cupboard or counter: a chip for each kind of food that holds some part of the photo. */
export function sceneChips(map: FoodMap): ScanItem[] {
  if (Math.max(...sumOf(map.values())) < LEAST_FOOD) return [];
  const found = candidates(map).filter(({ claim }) => claim >= LEAST_CLAIM);
  return surestFirst(found.map((candidate) => chip(candidate, chanceOfRight(candidate.claim))));
}

/** For a close-up: its likely subjects, and whatever else stands plainly beside them. */
export function closeUpChips(map: FoodMap, subject: Map<KnownFood, number>, closeness: number): ScanItem[] {
  const chips = candidates(map).flatMap((candidate) => {
    const share = shareOf(candidate.kind, subject);
    if (candidate.claim >= closeness * BESIDE_SUBJECT)
      return chip(candidate, Math.max(share, chanceOfRight(candidate.claim)));
    return share >= LEAST_SUBJECT_SHARE ? chip({ ...candidate, rivals: subject }, share) : [];
  });
  return surestFirst(chips);
}
