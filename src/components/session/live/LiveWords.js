import PropTypes from 'prop-types';
import { useSessionValue } from '../../../hooks/session';

/** The words that `of` makes of the log, for use inside a text. A tap renders these and not that text. */
export default function LiveWords({ of }) {
  return useSessionValue((state) => of(state.log));
}

LiveWords.propTypes = { of: PropTypes.func.isRequired };
