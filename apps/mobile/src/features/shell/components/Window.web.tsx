export { View as Window } from 'react-native';
