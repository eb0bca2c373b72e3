export {
  Redirect,
  router,
  useFocusEffect,
  useIsFocused,
  useLocalSearchParams,
  usePathname,
} from 'expo-router';
