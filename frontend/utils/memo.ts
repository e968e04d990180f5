/** Remembers every answer, so use it only for values that repeat. */
export function memoByText<T extends object | string>(
  compute: (text: string) => T
): (text: string) => T {
  return remember(new Map<string, T>(), compute)
}

/** Remembers an answer for as long as its object lives. */
export function memoByIdentity<K extends object, T extends object>(
  compute: (key: K) => T
): (key: K) => T {
  return remember(new WeakMap<K, T>(), compute)
}

/** Remembers one answer, for as long as it is asked with the same arguments. */
export function memoLast<Given extends unknown[], T>(
  compute: (...given: Given) => T
): (...given: Given) => T {
  let last: { given: Given; answer: T } | undefined
  return (...given) => {
    if (!last?.given.every((value, at) => value === given[at])) {
      last = { given, answer: compute(...given) }
    }
    return last.answer
  }
}

/** Makes its value on first use. */
export function once<T extends object>(make: () => T): () => T {
  let value: T | undefined
  return () => (value ??= make())
}

function remember<K, T>(
  answers: { get(key: K): T | undefined; set(key: K, answer: T): unknown },
  compute: (key: K) => T
): (key: K) => T {
  return (key) => {
    let answer = answers.get(key)
    if (answer === undefined) {
      answer = compute(key)
      answers.set(key, answer)
    }
    return answer
  }
}
