import './features/shell/services/headStart';
import 'expo-router/entry';
