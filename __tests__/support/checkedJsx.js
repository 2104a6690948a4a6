// React 19 ignores `propTypes`, so in tests the JSX runtime checks them. A wrong prop goes to `console.error`.
import PropTypes from 'prop-types';

const runtime = jest.requireActual('react/jsx-runtime');

const checked = (create) => (type, props, key) => {
  // `memo` keeps its component in `type`.
  // eslint-disable-next-line react/forbid-foreign-prop-types -- only a production build strips them
  const { propTypes, name } = type.type ?? type;
  if (propTypes) PropTypes.checkPropTypes(propTypes, props, 'prop', name);
  return create(type, props, key);
};

export const { Fragment } = runtime;
export const jsx = checked(runtime.jsx);
export const jsxs = checked(runtime.jsxs);
