import { useOpening } from '../Opening';
import { useSaved } from '../Store';
import { AppDialog } from '../ui/AppDialog';
import { AppText } from '../ui/AppText';
import { Progress } from '../ui/Progress';
import { describeRefusal } from '../words/refusals';

const dismiss = () => useOpening.setState({ refused: null });

export function OpeningDialogs() {
  const { slow, refused } = useOpening();
  if (slow) {
    return (
      <AppDialog title="Opening" actions={[{ label: 'Cancel', onPress: slow.cancel }]}>
        <Progress label={slow.name} fraction={slow.progress} />
      </AppDialog>
    );
  }
  if (!refused) return null;
  const { name, refusal, recent } = refused;
  const [title, detail] = describeRefusal(refusal);
  const remove = (id: string) => {
    useSaved.getState().forget(id);
    dismiss();
  };
  const actions =
    recent && refusal.reason.code === 'unavailable'
      ? [
          { label: 'Keep', onPress: dismiss },
          { label: 'Remove from history', onPress: () => remove(recent.id) },
        ]
      : [{ label: 'OK', onPress: dismiss }];
  return (
    <AppDialog title={title} actions={actions}>
      {name !== '' && <AppText variant="detail">{name}</AppText>}
      <AppText variant="title">{detail}</AppText>
    </AppDialog>
  );
}
