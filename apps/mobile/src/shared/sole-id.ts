/** The id of the only item, which a form preselects. Null if there are none or several. */
export function soleId([first, second]: readonly { readonly id: string }[]): string | null {
  return first && !second ? first.id : null;
}
