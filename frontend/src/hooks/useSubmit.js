import useAction from './useAction';

/**
 * As `useAction`, for a react-hook-form `form`: `run` checks its values and gives them to `action`.
 * The result also says whether the form `isDirty`.
 */
export default function useSubmit(form, action, options) {
  const submit = useAction(action, options);
  return {
    ...submit,
    isDirty: form.formState.isDirty,
    run: form.handleSubmit((values) => submit.run(values)),
  };
}
