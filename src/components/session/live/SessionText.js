import PropTypes from 'prop-types';
import { useSessionValue } from '../../../hooks/session';

/** The string that `select` makes of the session's state, for use inside a `Text`. A tap renders this and not that. */
export default function SessionText({ select }) {
  return useSessionValue(select);
}

SessionText.propTypes = { select: PropTypes.func.isRequired };
