/** `npm run guide:pictures` takes them. Each is read only when it is shown. */
import arrivalEn from '../../../assets/guide/arrival-en.webp';
import arrivalRu from '../../../assets/guide/arrival-ru.webp';
import arrivalTg from '../../../assets/guide/arrival-tg.webp';
import creditEn from '../../../assets/guide/credit-en.webp';
import creditRu from '../../../assets/guide/credit-ru.webp';
import creditTg from '../../../assets/guide/credit-tg.webp';
import employeeEn from '../../../assets/guide/employee-en.webp';
import employeeRu from '../../../assets/guide/employee-ru.webp';
import employeeTg from '../../../assets/guide/employee-tg.webp';
import mistakesEn from '../../../assets/guide/mistakes-en.webp';
import mistakesRu from '../../../assets/guide/mistakes-ru.webp';
import mistakesTg from '../../../assets/guide/mistakes-tg.webp';
import safetyEn from '../../../assets/guide/safety-en.webp';
import safetyRu from '../../../assets/guide/safety-ru.webp';
import safetyTg from '../../../assets/guide/safety-tg.webp';
import saleEn from '../../../assets/guide/sale-en.webp';
import saleRu from '../../../assets/guide/sale-ru.webp';
import saleTg from '../../../assets/guide/sale-tg.webp';
import shiftsEn from '../../../assets/guide/shifts-en.webp';
import shiftsRu from '../../../assets/guide/shifts-ru.webp';
import shiftsTg from '../../../assets/guide/shifts-tg.webp';
import weightEn from '../../../assets/guide/weight-en.webp';
import weightRu from '../../../assets/guide/weight-ru.webp';
import weightTg from '../../../assets/guide/weight-tg.webp';
import type { Translations } from '../../i18n/translations';
import type { Topic } from '../../i18n/words/guide';

export const PICTURE_SIZE = { width: 360, height: 600 };

export const PICTURES: Record<Topic, Translations<number>> = {
  sale: { en: saleEn, ru: saleRu, tg: saleTg },
  weight: { en: weightEn, ru: weightRu, tg: weightTg },
  credit: { en: creditEn, ru: creditRu, tg: creditTg },
  arrival: { en: arrivalEn, ru: arrivalRu, tg: arrivalTg },
  mistakes: { en: mistakesEn, ru: mistakesRu, tg: mistakesTg },
  shifts: { en: shiftsEn, ru: shiftsRu, tg: shiftsTg },
  employee: { en: employeeEn, ru: employeeRu, tg: employeeTg },
  safety: { en: safetyEn, ru: safetyRu, tg: safetyTg },
};
