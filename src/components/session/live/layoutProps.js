// The parts of `domain/liveLayout` that components take.
import PropTypes from 'prop-types';

const figure = PropTypes.shape({ fontSize: PropTypes.number, lineHeight: PropTypes.number });

export const scoreProp = PropTypes.shape({
  form: PropTypes.oneOf(['stacked', 'beside', 'bar']),
  besideWidth: PropTypes.number,
  accuracy: figure,
  figure,
});

export const sizeProp = PropTypes.shape({ width: PropTypes.number, height: PropTypes.number });
