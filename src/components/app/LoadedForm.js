import PropTypes from 'prop-types';
import Loaded from './Loaded';
import Page from './Page';

/**
 * Renders `children(data)`, a form that is a page of its own, once a read has answered. Until then the spinner or the
 * failure stands in a page with the same title and way back. The other props are that page's.
 */
export default function LoadedForm({ read, children, ...page }) {
  return (read.data && children(read.data)) || <Page {...page}><Loaded read={read}>{children}</Loaded></Page>;
}

LoadedForm.propTypes = {
  read: PropTypes.shape({ data: PropTypes.shape({}) }).isRequired,
  children: PropTypes.func.isRequired,
};
