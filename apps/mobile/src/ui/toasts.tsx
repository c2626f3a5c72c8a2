import { Toaster } from 'burnt/web';
import { useColors } from './theme';
import { radius, space } from './tokens';

/** Clears a footer of one button. Where the browser can, index.html sets it just above the footer in view. */
const ABOVE_FOOTER = 88;

/** Where toasts appear on the web; phones draw their own. They never take a tap meant for what is under them. */
export function Toasts() {
  const colors = useColors();
  const style = {
    background: colors.ink,
    color: colors.paper,
    border: 'none',
    borderRadius: radius.round,
    boxShadow: 'none',
    width: 'fit-content',
    insetInline: 0,
    marginInline: 'auto',
    padding: `${space.sm}px ${space.lg}px`,
    fontFamily: '-apple-system, "Segoe UI", Roboto, Helvetica, Arial, sans-serif',
    fontSize: '1rem',
    pointerEvents: 'none',
  } as const;
  return (
    <Toaster
      position="bottom-center"
      offset={ABOVE_FOOTER}
      mobileOffset={{ bottom: ABOVE_FOOTER, left: 0, right: 0 }}
      visibleToasts={1}
      toastOptions={{ style }}
    />
  );
}
