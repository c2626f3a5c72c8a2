/** Styles that are based on each other in a circle end here. */
const DEEPEST = 20;

/** Gives a style's format by its name, worked out once. `formatOf` can ask for that of the style it is based on. */
export function styleSheet<Name, Style, Format>(
  styles: Map<Name, Style>,
  formatOf: (style: Style, styled: (name: Name) => Partial<Format>) => Partial<Format>,
): (name: Name) => Partial<Format> {
  const formats = new Map<Name, Partial<Format>>();
  function styled(name: Name, depth: number): Partial<Format> {
    const style = name !== undefined && !formats.has(name) && depth < DEEPEST && styles.get(name);
    if (style)
      formats.set(
        name,
        formatOf(style, (base) => styled(base, depth + 1)),
      );
    return formats.get(name) ?? {};
  }
  return (name) => styled(name, 0);
}
