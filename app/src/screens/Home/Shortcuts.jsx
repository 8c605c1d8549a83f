import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import Icon from '@/components/Icon';
import Tappable from '@/components/Tappable';
import Text from '@/components/Text';
import { useFontScale } from '@/components/useFontScale';
import { useLocale } from '@/features/Settings/useLocale';

const PLACES = [
  { route: 'Contacts', icon: 'at-outline', title: 'home.contacts' },
  { route: 'BusinessCard', icon: 'id-card-outline', title: 'home.card' },
  { route: 'History', icon: 'time-outline', title: 'home.history' },
  { route: 'Settings', icon: 'settings-outline', title: 'home.settings' },
];
const NARROWEST_TILE = 154;

/** Two tiles to a row, or one where their words would not fit. */
export default function Shortcuts() {
  const navigation = useNavigation();
  const { t } = useLocale();
  const flexBasis = NARROWEST_TILE * useFontScale();
  return (
    <View className="flex-row flex-wrap gap-2">
      {PLACES.map(({ route, icon, title }) => (
        <Tappable
          key={route}
          role="button"
          onPress={() => navigation.navigate(route)}
          style={{ flexBasis }}
          className="min-h-14 shrink grow flex-row items-center gap-3 rounded-card bg-card py-2 pe-2 ps-4 active:opacity-70"
        >
          <Icon name={icon} />
          <Text variant="strongLabel">{t(title)}</Text>
        </Tappable>
      ))}
    </View>
  );
}
