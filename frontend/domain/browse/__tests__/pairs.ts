import type { Pair } from "@/types/pair"

/** Pairs with the given details, whose ids are their positions. */
export function pairsOf(...details: Partial<Pair>[]): Pair[] {
  return details.map((detail, index) => ({
    id: String(index),
    brand: "Nike",
    model: "Cortez",
    isFavorite: false,
    isGrail: false,
    photos: [],
    receipts: [],
    createdAt: "2024-01-01T00:00:00.000Z",
    updatedAt: "2024-01-01T00:00:00.000Z",
    ...detail,
  }))
}

export function positions(pairs: readonly Pair[]): number[] {
  return pairs.map((pair) => Number(pair.id))
}
