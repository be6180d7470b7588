import { useNavigation } from '@react-navigation/native';
import Camera from 'lucide-react-native/icons/camera';
import { useContext, useLayoutEffect, useRef, type ReactElement } from 'react';
import { Keyboard } from 'react-native';
import Button from '../ui/Button';
import { DateHandlerContext, type DateHandler } from './dateHandlerContext';

interface ReadDateButtonProps {
  /** The name of the food; it may be empty. */
  name: string;
  /** Not called when the user cancels. The date can be in the past, or implausible for the food. */
  onConfirm: DateHandler;
}

/** Opens the camera on a screen of its own, which releases any camera below it and hides any open sheet. */
export default function ReadDateButton({
  name,
  onConfirm,
}: ReadDateButtonProps): ReactElement {
  const navigation = useNavigation();
  const dateHandlerRef = useContext(DateHandlerContext);
  // The caller can render again while the camera is open, for example after a sync.
  const onConfirmRef = useRef(onConfirm);
  useLayoutEffect(() => {
    onConfirmRef.current = onConfirm;
  });

  function openCamera(): void {
    Keyboard.dismiss();
    dateHandlerRef.current = date => onConfirmRef.current(date);
    navigation.navigate('ReadDate', { name });
  }

  return (
    <Button
      label="Read date"
      icon={Camera}
      variant="tonal"
      size="compact"
      onPress={openCamera}
    />
  );
}
