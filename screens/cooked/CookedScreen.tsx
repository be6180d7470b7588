import type { ReactElement } from 'react';
import StackScreenLayout from '../../components/layout/StackScreenLayout';

export default function CookedScreen(): ReactElement {
  return <StackScreenLayout title="I cooked">{null}</StackScreenLayout>;
}
