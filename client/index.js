import '@expo/metro-runtime';
import 'expo';
import './features/shell/services/headStart';
import 'expo-router/entry';
