import 'expo-router/entry';
import './lib/schemaSettings';
import { openStore } from './hooks/openStore';

void openStore();
