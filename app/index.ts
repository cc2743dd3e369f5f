import 'expo-router/entry';
import { openStore } from './hooks/openStore';

void openStore();
