import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import type { ParsedCode } from '../../domain/parsing/barcode/parseScannedCode';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type {
  RootScreenProps,
  RootStackParamList,
} from '../../navigation/types';
import {
  getCodeFields,
  lookUpProductFields,
} from '../../store/products/productThunks';

interface SingleScan {
  isLookingUp: boolean;
  /** Looks the product up and opens Add Item. Ignores calls while a lookup is pending. */
  submitCode: (code: ParsedCode) => void;
  skipLookup: () => void;
}

export function useSingleScan(): SingleScan {
  const dispatch = useAppDispatch();
  const navigation = useNavigation<RootScreenProps<'Scan'>['navigation']>();
  const [pendingCode, setPendingCode] = useState<ParsedCode>();

  function openAddItem(params: RootStackParamList['AddItem']): void {
    // A lookup can resolve after the user has skipped it or closed the screen.
    if (navigation.isFocused()) {
      navigation.replace('AddItem', params);
    }
  }

  const [submitCode, isLookingUp] = useAsyncAction(async (code: ParsedCode) => {
    setPendingCode(code);
    const productFields = await dispatch(lookUpProductFields(code));
    openAddItem({
      initialFields: productFields ?? getCodeFields(code),
      isProductNotFound: productFields === null,
    });
  });

  function skipLookup(): void {
    openAddItem({ initialFields: pendingCode && getCodeFields(pendingCode) });
  }

  return { isLookingUp, submitCode, skipLookup };
}
