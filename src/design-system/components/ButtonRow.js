import PropTypes from 'prop-types';
import { StyleSheet } from 'react-native';
import { space } from '../tokens';
import Button from './Button';
import Row from './Row';

const styles = StyleSheet.create({ row: { alignItems: 'stretch' }, share: { flex: 1, paddingHorizontal: space.sm } });

/** Two buttons of one width, each given as its props. The `main` one is at the right. */
export default function ButtonRow({ other, main }) {
  return (
    <Row style={styles.row}>
      <Button kind="secondary" style={styles.share} {...other} />
      <Button style={styles.share} {...main} />
    </Row>
  );
}

ButtonRow.propTypes = { other: PropTypes.shape({}).isRequired, main: PropTypes.shape({}).isRequired };
