import { useIsFocused } from '@react-navigation/native';
import clsx from 'clsx';
import Flashlight from 'lucide-react-native/icons/flashlight';
import { useState, type ReactElement, type ReactNode, type Ref } from 'react';
import { ScrollView, StatusBar, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import NavigationBar, {
  type NavigationBarProps,
} from '../../components/layout/NavigationBar';
import SnackbarHost from '../../components/layout/SnackbarHost';
import ThemeScope from '../../components/layout/ThemeScope';
import IconButton from '../../components/ui/IconButton';
import Typography from '../../components/ui/Typography';
import { useAppSelector } from '../../hooks/useAppStore';
import { useBottomInset } from '../../hooks/useBottomInset';
import { useServices } from '../../hooks/useServices';
import type {
  BarcodeCameraViewProps,
  CameraHandle,
} from '../../services/device/nativeViews';
import { selectIsForeground } from '../../store/app/appSlice';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import type { CameraAccess } from './useCameraAccess';

/** The props that a screen passes on whether or not its camera is ready. */
export interface CameraScreenProps extends Pick<
  NavigationBarProps,
  'title' | 'leadingButton'
> {
  camera: CameraAccess;
  modeControl?: ReactNode;
}

interface CameraLayoutProps
  extends CameraScreenProps, Pick<BarcodeCameraViewProps, 'onCodesScanned'> {
  cameraRef?: Ref<CameraHandle>;
  isPaused: boolean;
  subject: keyof typeof FRAME_CLASS_NAMES;
  /** Without it, the frame is hidden too. */
  hint?: string;
  /** The part of the bottom panel that scrolls when the screen is short. */
  children?: ReactNode;
  footer: ReactNode;
}

const FRAME_CLASS_NAMES = {
  barcode: 'h-40 w-4/5 max-w-[300px]',
  receipt: 'w-3/4 max-w-[340px] grow',
  date: 'h-48 w-4/5 max-w-[300px]',
};

/** The full-screen camera with its frame and torch. It is dark in both themes. */
export default function CameraLayout({
  camera,
  cameraRef,
  isPaused,
  modeControl,
  subject,
  hint,
  children,
  footer,
  onCodesScanned,
  ...navigationBarProps
}: CameraLayoutProps): ReactElement {
  const { BarcodeCameraView } = useServices();
  const isFocused = useIsFocused();
  const isForeground = useAppSelector(selectIsForeground);
  const { top, left, right } = useSafeAreaInsets();
  const bottomInset = useBottomInset();
  const [isTorchOn, setIsTorchOn] = useState(false);

  return (
    <ThemeScope colorScheme="dark">
      {isFocused && <StatusBar barStyle="light-content" />}
      <View className="absolute inset-0 bg-surfaceMuted">
        {/* One screen has the focus, so two views never compete for the camera. */}
        {isFocused && (
          <BarcodeCameraView
            ref={cameraRef}
            isActive={isForeground && !isPaused}
            isTorchOn={isTorchOn}
            onCodesScanned={onCodesScanned}
            onUnavailable={camera.reportUnavailable}
          />
        )}
      </View>
      <View
        className="bg-background/80"
        style={{ paddingTop: top, paddingLeft: left, paddingRight: right }}
      >
        <NavigationBar
          {...navigationBarProps}
          trailing={
            <IconButton
              icon={Flashlight}
              label={isTorchOn ? 'Turn torch off' : 'Turn torch on'}
              color={isTorchOn ? 'warning' : 'text'}
              onPress={() => setIsTorchOn(!isTorchOn)}
            />
          }
        />
        {modeControl && <View className="px-2 pb-2">{modeControl}</View>}
      </View>
      <View className="w-full max-w-content flex-1 self-center">
        <View className="min-h-32 flex-1 items-center justify-center gap-3 py-3">
          {hint !== undefined && (
            <>
              <View
                className={clsx(
                  'shrink justify-center rounded-card border-2 border-background px-3',
                  FRAME_CLASS_NAMES[subject],
                )}
              >
                {/* Light dashes over the dark border, so that the frame shows on a white receipt too. */}
                <View className="absolute -inset-0.5 rounded-card border-2 border-dashed border-text" />
                {subject === 'barcode' && (
                  <View className="h-0.5 rounded-full bg-primary" />
                )}
              </View>
              <View className="mx-5 rounded-card bg-background px-4 py-2">
                <Typography
                  variant="bodyStrong"
                  maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
                  className="text-center"
                >
                  {hint}
                </Typography>
              </View>
            </>
          )}
        </View>
        <SnackbarHost />
        <View
          className="shrink rounded-t-card bg-background pt-1"
          style={{ paddingBottom: bottomInset }}
        >
          <ScrollView
            alwaysBounceVertical={false}
            className="grow-0"
            contentContainerClassName="px-5"
          >
            {children}
          </ScrollView>
          <View className="gap-2.5 px-5 pt-3">{footer}</View>
        </View>
      </View>
    </ThemeScope>
  );
}
