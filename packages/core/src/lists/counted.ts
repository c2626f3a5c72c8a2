/** "1 page", "2 pages", "1,200 characters". */
export function counted(count: number, noun: string): string {
  // The first use of a locale takes tens of milliseconds, which small numbers can do without.
  const number = count < 1000 ? count : count.toLocaleString('en-US');
  return `${number} ${noun}${count === 1 ? '' : 's'}`;
}
