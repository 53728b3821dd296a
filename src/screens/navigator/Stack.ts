import { createStackNavigator } from '@react-navigation/stack';
import type { Routes } from './routes';

export const Stack = createStackNavigator<Routes>();
