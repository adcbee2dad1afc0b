/** An asset's number on a phone, and its address in a browser. */
declare module '*.wav' {
  const file: number | string;
  export default file;
}
