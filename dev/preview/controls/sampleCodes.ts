import moment from 'moment';
import type { ScannedCode } from '../../../services/device/nativeViews';
import { SAMPLE_PRODUCTS } from '../../sampleProducts';

const useByDate = moment().add(5, 'days').format('YYMMDD');

export const SAMPLE_CODES: (ScannedCode & { label: string })[] = [
  ...SAMPLE_PRODUCTS.map(({ name, barcode }) => ({
    label: name,
    value: barcode,
    codeType: 'ean-13',
  })),
  { label: 'Unknown product', value: '9529999999993', codeType: 'ean-13' },
  { label: 'In-store weight code', value: '2112345004501', codeType: 'ean-13' },
  {
    label: 'In-store code, other weight',
    value: '2112345007250',
    codeType: 'ean-13',
  },
  {
    label: 'DataMatrix with a use-by date',
    value: `010${SAMPLE_PRODUCTS[0].barcode}17${useByDate}`,
    codeType: 'data-matrix',
  },
];
