// Design-system fields bound to an editor's form. Each takes the form's `control` and a field `name`.
import PropTypes from 'prop-types';
import { useController } from 'react-hook-form';
import { Choices, TextField } from '../../design-system';

const binding = { control: PropTypes.shape({}).isRequired, name: PropTypes.string.isRequired };

/** `deps` names another field whose problem a change to this one may mend. */
export function BoundText({ control, name, deps = undefined, ...props }) {
  const { field, fieldState } = useController({ control, name, rules: { deps } });
  return (
    <TextField
      ref={field.ref}
      value={field.value}
      onChangeText={field.onChange}
      onBlur={field.onBlur}
      problem={fieldState.error?.message}
      {...props}
    />
  );
}

BoundText.propTypes = { ...binding, deps: PropTypes.string };

export function BoundChoices({ control, name, ...props }) {
  const { field, fieldState } = useController({ control, name });
  return <Choices value={field.value} onChange={field.onChange} problem={fieldState.error?.message} {...props} />;
}

BoundChoices.propTypes = binding;
