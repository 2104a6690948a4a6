import PropTypes from 'prop-types';
import { TextInput } from 'react-native';
import { outlined, themedStyles } from '../theming';
import { equalDigits, fonts, MIN_TOUCH, space } from '../tokens';
import Field from './Field';
import Text from './Text';

/** The share of its `limit` from which a text shows its length. */
const COUNTED_FROM = 0.8;

const useStyles = themedStyles((palette) => ({
  input: {
    minHeight: MIN_TOUCH,
    padding: space.md,
    ...outlined(palette),
    color: palette.ink,
    fontFamily: fonts.regular,
    fontSize: 17,
  },
  multiline: { minHeight: 96, textAlignVertical: 'top' },
  wrong: { borderColor: palette.danger },
  count: { textAlign: 'right', ...equalDigits },
}));

/**
 * `limit` cuts nothing: near it, the trimmed length in code points shows as `<testID>-count`.
 * A `multiline` field that is `folded` is one line high while it is empty.
 */
export default function TextField({
  label, value, problem = null, hint = null, multiline = false, folded = false, limit = Infinity, testID = undefined,
  ...props
}) {
  const styles = useStyles();
  const { length } = Array.from(value.trim());
  const oneLine = folded && value === '';
  return (
    <Field label={label} problem={problem} hint={hint} testID={testID}>
      <TextInput
        aria-label={label}
        value={value}
        multiline={multiline}
        rows={oneLine ? 1 : undefined}
        // iOS keeps a multiline field above the keyboard only if the field grows and the page scrolls.
        scrollEnabled={!multiline}
        style={[styles.input, multiline && !oneLine && styles.multiline, Boolean(problem) && styles.wrong]}
        testID={testID}
        {...props}
      />
      {length >= limit * COUNTED_FROM && (
        <Text variant="caption" tone={length > limit ? 'danger' : 'quiet'} style={styles.count} testID={`${testID}-count`}>
          {length}/{limit}
        </Text>
      )}
    </Field>
  );
}

TextField.propTypes = {
  label: PropTypes.string.isRequired,
  value: PropTypes.string.isRequired,
  problem: PropTypes.string,
  hint: PropTypes.string,
  multiline: PropTypes.bool,
  folded: PropTypes.bool,
  limit: PropTypes.number,
  testID: PropTypes.string,
};
