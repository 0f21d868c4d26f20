export { useKeepAwake as useAwake } from 'expo-keep-awake';
