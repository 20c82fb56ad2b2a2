export { TextInput as Input } from 'react-native';
