import { runTitleOfLeg } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import useFormat from '../../hooks/useFormat';

/** Gives a function that puts a reason of `whyNotFree` for a plan in words. */
export default function useNotFreeText() {
  const { t } = useTranslation();
  const format = useFormat();
  return ({ kind, leg, at }, plan) => {
    const about = leg && { run: runTitleOfLeg(leg), time: format.runTime(at, plan) };
    return t(`dispatch.notFree.${kind}`, about);
  };
}
