import PropTypes from 'prop-types';

export default PropTypes.arrayOf(PropTypes.shape({
  throwType: PropTypes.string.isRequired,
  distanceM: PropTypes.number,
  hits: PropTypes.number.isRequired,
  attempts: PropTypes.number.isRequired,
}));
