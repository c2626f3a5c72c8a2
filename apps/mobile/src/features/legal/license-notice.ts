/** One package, or one work inside a package, that the app holds. */
export interface LicenseNotice {
  name: string;
  /** A package's version, or a work's author. */
  detail: string;
  /** Its short name, such as MIT. */
  license: string;
  text: string;
}
