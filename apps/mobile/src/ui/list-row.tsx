import type { ReactNode } from 'react';
import { Icon, type IconShape } from './icon';
import { ChevronRightIcon } from './icons';
import { cardStyle } from './layout';
import { Statement } from './statement';
import { Tappable, type TappableProps } from './tappable';
import { makeStyles } from './theme';
import { space } from './tokens';

interface ListRowProps extends Omit<TappableProps, 'children'> {
  title: string;
  detail?: string;
  icon?: IconShape;
  /** Stands in place of the icon. */
  leading?: ReactNode;
  destructive?: boolean;
  /** Drawn as a sheet of its own, not as a row within one. */
  card?: boolean;
}

export function ListRow({ title, detail, icon, leading, destructive, card, style, ...props }: ListRowProps) {
  const styles = useStyles();
  return (
    <Tappable style={[styles.row, card && styles.card, style]} {...props}>
      {leading ?? (icon && <Icon shape={icon} tone={destructive ? 'danger' : 'accent'} size={22} />)}
      <Statement grow title={title} detail={detail} tone={destructive ? 'danger' : 'ink'} />
      {!leading && <Icon shape={ChevronRightIcon} tone="muted" size={18} />}
    </Tappable>
  );
}

const useStyles = makeStyles((colors) => ({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md, paddingVertical: space.sm },
  card: { ...cardStyle(colors), paddingVertical: space.md },
}));
