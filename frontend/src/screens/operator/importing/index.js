import withDraft from '../../../components/plans/withDraft';
import DayReviewScreen from './day/DayReviewScreen';
import ImportDayScreen from './day/ImportDayScreen';
import ImportScreen from './ImportScreen';
import ImportReviewScreen from './review/ImportReviewScreen';

export default {
  Import: withDraft(ImportScreen),
  ImportReview: withDraft(ImportReviewScreen),
  ImportDay: ImportDayScreen,
  ImportDayReview: DayReviewScreen,
};
