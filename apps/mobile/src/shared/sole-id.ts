/** A form chooses for the user only where there is nothing else to choose. */
export function soleId([first, second]: readonly { readonly id: string }[]): string | null {
  return first && !second ? first.id : null;
}
