import PropTypes from 'prop-types';

export default PropTypes.shape({
  throwType: PropTypes.string,
  windLevel: PropTypes.string,
  drillId: PropTypes.string,
  distanceM: PropTypes.number,
});
