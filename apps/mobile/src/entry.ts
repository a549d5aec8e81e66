import 'expo-router/entry';
import { openStoreEarly } from '@/db/store';
import '@/screens/fetch-ahead';

openStoreEarly();
