import { View } from 'react-native';

/** Holds one row of a long list, and reports its size. */
export const ListCell = View;
