import { countOf } from '../../domain/counts';

export default function discardQuestion({ attempts }) {
  return {
    title: 'Discard this session?',
    message: attempts > 0 ? `Its ${countOf(attempts, 'throw')} will be deleted.` : 'It has no throws.',
    action: 'Discard',
  };
}
