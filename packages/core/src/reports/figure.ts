/** Why a figure can't be given. */
export interface Missing {
  readonly code:
    | 'noAnimals'
    | 'noAdg'
    | 'noGain'
    | 'noFeed'
    | 'notWeighedOnFeed'
    | 'leftoversExceed'
    | 'noPrice'
    | 'targetReached';
  readonly reason: string;
}

export type Figure = number | Missing;

export function isMissing(figure: Figure, code: Missing['code']): boolean {
  return typeof figure !== 'number' && figure.code === code;
}
