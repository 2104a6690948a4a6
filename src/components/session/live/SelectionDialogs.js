// The dialogs that change what the next throws are logged as. Each gives `onChoose` its part of the selection.
import PropTypes from 'prop-types';
import { useState } from 'react';
import { ButtonRow, ChoiceDialog, Dialog } from '../../../design-system';
import { distanceText, readDistance } from '../../../domain/distance';
import { distancesToOffer, largestSet } from '../../../domain/liveSession';
import { useSessionValue, useSetupOptions } from '../../../hooks/session';
import { useSettings } from '../../../hooks/settings';
import DistanceField from '../DistanceField';
import { THROW_TYPE_OPTIONS } from '../ThrowTypeChoices';

const propTypes = { onChoose: PropTypes.func.isRequired, onCancel: PropTypes.func.isRequired };

export function ThrowTypeDialog({ onChoose, onCancel }) {
  const value = useSessionValue((state) => state.selection.throwType);
  return (
    <ChoiceDialog
      title="Change throw type"
      label="For the throws that follow"
      options={THROW_TYPE_OPTIONS}
      value={value}
      onChange={(throwType) => onChoose({ throwType })}
      onCancel={onCancel}
      testID="throw-type"
    />
  );
}

ThrowTypeDialog.propTypes = propTypes;

export function SetSizeDialog({ onChoose, onCancel }) {
  const setSize = useSessionValue((state) => state.selection.setSize);
  const largest = useSessionValue((state) => Math.max(1, largestSet(state.log)));
  const options = Array.from({ length: largest }, (unused, n) => (
    { value: String(n + 1), label: n === 0 ? 'Off' : String(n + 1) }
  ));
  return (
    <ChoiceDialog
      title="Log in sets"
      message="Throw a stack, then tap how many hit."
      label="Throws in a set"
      options={options}
      value={String(setSize)}
      onChange={(size) => onChoose({ setSize: Number(size) })}
      onCancel={onCancel}
      testID="set-size"
    />
  );
}

SetSizeDialog.propTypes = propTypes;

export function DistanceDialog({ onChoose, onCancel }) {
  const { units } = useSettings();
  const recent = useSetupOptions(null).data?.distances ?? [];
  const offered = distancesToOffer(recent, useSessionValue((state) => state.log));
  const current = useSessionValue((state) => state.selection.distanceM);
  const [text, setText] = useState(distanceText(current, units));
  const [problem, setProblem] = useState(null);

  function apply(typed) {
    const read = readDistance(typed, units);
    if (read.problem) setProblem(read.problem);
    else onChoose(read);
  }

  function type(typed) {
    setText(typed);
    setProblem(null);
  }

  return (
    <Dialog
      title="Change distance"
      message="For the throws that follow."
      onDismiss={onCancel}
      footer={(
        <ButtonRow
          other={{ title: 'Cancel', onPress: onCancel, testID: 'dialog-cancel' }}
          main={{ title: 'Apply', onPress: () => apply(text), testID: 'distance-apply' }}
        />
      )}
    >
      <DistanceField
        selectTextOnFocus
        autoFocus={offered.length === 0}
        text={text}
        problem={problem}
        offered={offered}
        onType={type}
        onPick={apply}
        onSubmitEditing={() => apply(text)}
        testID="distance-input"
      />
    </Dialog>
  );
}

DistanceDialog.propTypes = propTypes;
