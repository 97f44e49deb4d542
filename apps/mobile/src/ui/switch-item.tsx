import type { ReactNode } from 'react';
import { Platform, Switch } from 'react-native';
import { ListItem } from './list';
import { useColors } from './theme';

interface Props {
  title: string;
  detail?: string;
  isOn: boolean;
  onChange: (isOn: boolean) => void;
}

/** react-native-web's own is teal. */
const WEB_THUMB = Platform.select({ web: { activeThumbColor: '#FFF' } });

export function SwitchItem({ title, detail, isOn, onChange }: Props): ReactNode {
  const { good, muted } = useColors();
  const control = (
    <Switch
      {...WEB_THUMB}
      aria-label={title}
      trackColor={{ true: good, false: muted }}
      value={isOn}
      onValueChange={onChange}
    />
  );
  return <ListItem title={title} detail={detail} trailing={control} />;
}
