import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import {
  getCodeFields,
  type ParsedCode,
} from '../../domain/parsing/barcode/parseScannedCode';
import { useAppStore } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useServices } from '../../hooks/useServices';
import type {
  RootScreenProps,
  RootStackParamList,
} from '../../navigation/types';
import { selectIsOnline } from '../../store/app/appSlice';
import { lookUpProductFields } from '../../store/products/productThunks';

interface SingleScan {
  isLookingUp: boolean;
  /** The code of the last lookup, if that failed. */
  failedCode: ParsedCode | undefined;
  /** Handles a code that the camera reports. It does not repeat a failed lookup on every frame. */
  detectCode: (code: ParsedCode) => void;
  /** Looks the product up and opens Add Item. Ignores calls while a lookup is pending. */
  submitCode: (code: ParsedCode) => void;
  skipLookup: () => void;
}

export function useSingleScan(): SingleScan {
  const store = useAppStore();
  const { logger } = useServices();
  const navigation = useNavigation<RootScreenProps<'Scan'>['navigation']>();
  const [lastCode, setLastCode] = useState<ParsedCode>();
  const [failedCode, setFailedCode] = useState<ParsedCode>();

  function openAddItem(params: RootStackParamList['AddItem']): void {
    // A lookup can resolve after the user has skipped it or closed the screen.
    if (navigation.isFocused()) {
      navigation.replace('AddItem', params);
    }
  }

  const [submitCode, isLookingUp] = useAsyncAction(async (code: ParsedCode) => {
    const notFoundParams = {
      initialFields: getCodeFields(code),
      isProductNotFound: true,
    };
    setLastCode(code);
    setFailedCode(undefined);
    try {
      const initialFields = await store.dispatch(lookUpProductFields(code));
      openAddItem(initialFields ? { initialFields } : notFoundParams);
    } catch (error) {
      logger.logError('lookUpProductFields', error);
      // A retry cannot succeed offline, so manual entry opens at once.
      if (selectIsOnline(store.getState())) {
        setFailedCode(code);
      } else {
        openAddItem(notFoundParams);
      }
    }
  });

  function detectCode(code: ParsedCode): void {
    if (code.barcode !== failedCode?.barcode) {
      submitCode(code);
    }
  }

  function skipLookup(): void {
    openAddItem({ initialFields: lastCode && getCodeFields(lastCode) });
  }

  return { isLookingUp, failedCode, detectCode, submitCode, skipLookup };
}
