import { View } from 'react-native';
import { Tap } from './Button';
import { Icon } from './Icon';
import { Row, type RowProps } from './Row';

interface SwitchRowProps extends Pick<RowProps, 'icon' | 'title' | 'subtitle'> {
  value: boolean;
  onChange: (value: boolean) => unknown;
}

/** A setting that is on or off. The whole row takes the tap. */
export function SwitchRow({ value, onChange, ...row }: SwitchRowProps) {
  const toggle = (
    <View style={{ marginRight: 12 }}>
      <Icon
        name={value ? 'toggle-switch' : 'toggle-switch-off-outline'}
        tone={value ? 'green' : 'muted'}
        size={44}
      />
    </View>
  );
  return (
    <Tap role="switch" aria-checked={value} onPress={() => onChange(!value)}>
      <Row {...row} end={toggle} />
    </Tap>
  );
}
