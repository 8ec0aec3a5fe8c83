// A browser makes room for the keyboard itself, and the phones' library would bring Reanimated with it.
export {
  View as KeyboardAvoidingView,
  ScrollView as KeyboardAwareScrollView,
  View as KeyboardStickyView,
} from 'react-native';
