import Calendar from 'lucide-react-native/icons/calendar';
import Camera from 'lucide-react-native/icons/camera';
import { useContext, useRef, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { DateHandlerContext } from '../../components/camera/dateHandlerContext';
import FieldRow from '../../components/forms/FieldRow';
import DatePickerSheet from '../../components/sheets/DatePickerSheet';
import Banner from '../../components/ui/Banner';
import Button from '../../components/ui/Button';
import CaptionedIconButton from '../../components/ui/CaptionedIconButton';
import {
  parsePrintedDates,
  type PrintedDate,
} from '../../domain/parsing/dates/parsePrintedDates';
import { buildRowTexts } from '../../domain/parsing/receipt/layout/buildRowTexts';
import { useAppSelector } from '../../hooks/useAppStore';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { useRequest } from '../../hooks/useRequest';
import { useServices } from '../../hooks/useServices';
import type { RootScreenProps } from '../../navigation/types';
import type { CameraHandle } from '../../services/device/nativeViews';
import { selectCurrentDate } from '../../store/app/appSlice';
import {
  selectFormatters,
  selectLocale,
} from '../../store/device/regionSelectors';
import CameraAccessMessage from './CameraAccessMessage';
import CameraLayout, { type CameraScreenProps } from './CameraLayout';
import PrintedDateOptions from './PrintedDateOptions';
import ShutterButton from './ShutterButton';
import { useCameraAccess } from './useCameraAccess';

const NO_DATE_MESSAGE =
  'We couldn’t find a date. Move closer and avoid glare, or choose it yourself.';
const RECOGNITION_FAILURE_MESSAGE =
  'Your phone couldn’t read that photo. Try again, or choose the date yourself.';

export default function ReadDateScreen({
  navigation,
  route,
}: RootScreenProps<'ReadDate'>): ReactElement {
  const { textRecognizer } = useServices();
  const currentDate = useAppSelector(selectCurrentDate);
  const locale = useAppSelector(selectLocale);
  const { formatShortDate } = useAppSelector(selectFormatters);
  const isCompactLayout = useIsCompactLayout();
  const dateHandlerRef = useContext(DateHandlerContext);
  const camera = useCameraAccess();
  const cameraRef = useRef<CameraHandle>(null);
  const [printedDates, setPrintedDates] = useState<PrintedDate[]>([]);
  const [selectedDate, setSelectedDate] = useState<PrintedDate>();
  const [errorMessage, setErrorMessage] = useState<string>();
  const [isCalendarOpen, setIsCalendarOpen] = useState(false);

  const { sendRequest: readDates, isPending: isReading } = useRequest(
    async () => {
      setErrorMessage(undefined);
      const textLines = await cameraRef.current?.takePhoto(photoUrl =>
        textRecognizer.recognizeText(photoUrl),
      );
      const dates = parsePrintedDates(
        buildRowTexts(textLines ?? []).join('\n'),
        currentDate,
        locale,
      );
      setPrintedDates(dates);
      setSelectedDate(dates.at(0));
      setErrorMessage(dates.length === 0 ? NO_DATE_MESSAGE : undefined);
    },
    () => setErrorMessage(RECOGNITION_FAILURE_MESSAGE),
  );

  // A date from the calendar corrects a misread one, so it keeps the printed label.
  function confirmDate(expiresAt: string): void {
    // The screen can still receive a tap during its exit transition.
    if (navigation.isFocused()) {
      navigation.goBack();
      dateHandlerRef.current?.({
        expiresAt,
        expiryKind: selectedDate?.expiryKind,
      });
    }
  }

  function openCalendar(): void {
    setIsCalendarOpen(true);
  }

  const screenProps: CameraScreenProps = { title: 'Read date', camera };
  const hint = isReading
    ? 'Reading the date…'
    : 'Fill the frame with the printed date.';
  const footer = selectedDate ? (
    <>
      <FieldRow>
        <Button
          label="Retake"
          icon={isCompactLayout ? undefined : Camera}
          variant="tonal"
          size="compact"
          onPress={() => setSelectedDate(undefined)}
        />
        <Button
          label="Another date"
          icon={isCompactLayout ? undefined : Calendar}
          variant="tonal"
          size="compact"
          onPress={openCalendar}
        />
      </FieldRow>
      <Button
        label={`Use ${formatShortDate(selectedDate.date)}`}
        onPress={() => confirmDate(selectedDate.date)}
      />
    </>
  ) : (
    <View className="flex-row items-center">
      <View className="flex-1" />
      <ShutterButton isBusy={isReading} onPress={readDates} />
      <CaptionedIconButton
        label="Choose a date"
        icon={Calendar}
        onPress={openCalendar}
      />
    </View>
  );

  return (
    <>
      {camera.status === 'ready' ? (
        <CameraLayout
          {...screenProps}
          cameraRef={cameraRef}
          subject="date"
          isPaused={selectedDate !== undefined}
          hint={selectedDate ? undefined : hint}
          footer={footer}
        >
          {errorMessage !== undefined && (
            <Banner tone="danger" message={errorMessage} className="mt-3" />
          )}
          {selectedDate && (
            <PrintedDateOptions
              foodName={route.params.name}
              dates={printedDates}
              value={selectedDate}
              onChange={setSelectedDate}
            />
          )}
        </CameraLayout>
      ) : (
        <CameraAccessMessage
          {...screenProps}
          alternativeText="You can still choose the date yourself."
        >
          <Button
            label="Choose a date"
            icon={Calendar}
            variant="outline"
            onPress={openCalendar}
          />
        </CameraAccessMessage>
      )}
      {isCalendarOpen && (
        <DatePickerSheet
          title="Expires"
          mode="date"
          value={selectedDate?.date ?? currentDate}
          onSelect={confirmDate}
          onClose={() => setIsCalendarOpen(false)}
        />
      )}
    </>
  );
}
