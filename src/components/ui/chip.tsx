import type { ReactElement } from 'react';

import { Icon, type IconName } from './icon';
import { Pill } from './pill';
import { Text } from './text';
import { Touchable, type TouchableProps } from './touchable';

type Props = Omit<TouchableProps, 'children'> & { label: string; icon?: IconName; chosen?: boolean };

/** A small button. With `chosen` it is a switch, or one of a group when its role is `radio`. */
export function Chip({ label, icon, chosen, ...touch }: Props): ReactElement {
  const ink = chosen ? 'accent' : 'text';
  return (
    <Touchable
      role={chosen === undefined ? 'button' : 'switch'}
      aria-checked={chosen}
      aria-label={label}
      {...touch}
    >
      <Pill isLit={chosen} paddingHorizontal="$md" gap="$xs">
        {icon && <Icon name={icon} size={16} color={ink} />}
        <Text kind="control" color={`$${ink}`} flexShrink={1}>
          {label}
        </Text>
      </Pill>
    </Touchable>
  );
}
