// Buttons large enough for a thumb.

import { ActivityIndicator, StyleSheet } from 'react-native';
import { IconButton as PaperIconButton, Text } from 'react-native-paper';
import { useSession } from '../context/SessionContext';
import { buttonTones, corners, palette, sizes, space } from '../theme';
import Icon from './Icon';
import { shielded } from './SecondTapShield';
import Touchable from './Touchable';
import { useAction } from './useAction';

// Paper's own button cuts its label off at one line, which a large font does not fit.
// While an asynchronous `onPress` runs, the button spins and ignores taps.
export default function Button({
  label,
  icon,
  look = 'second',
  disabled,
  isBusy,
  onPress,
  style,
  ...rest
}) {
  const { run, isRunning } = useAction(() => !isBusy && onPress());
  const { ink, tint } = buttonTones[disabled ? 'disabled' : look];
  const pill = buttonTones[look].tint && [styles.pill, disabled && styles.hollow];
  const isWaiting = isRunning || isBusy;
  return (
    <Touchable
      accessibilityLabel={label}
      aria-busy={isWaiting}
      disabled={disabled}
      onPress={run}
      style={[styles.button, pill, { backgroundColor: tint }, style]}
      {...rest}
    >
      {isWaiting && <ActivityIndicator aria-hidden color={ink} />}
      {icon && !isWaiting && <Icon name={icon} color={ink} />}
      <Text variant="labelLarge" style={[styles.label, { color: ink }]}>
        {label}
      </Text>
    </Touchable>
  );
}

// For what cannot wait in the outbox. A screen with one also shows <NeedsServer />.
export function ServerButton({ disabled, ...rest }) {
  const isOnline = useSession((session) => session.isOnline && session.isVerified);
  const hint = isOnline ? undefined : 'Needs the server, which cannot be reached';
  return <Button disabled={disabled || !isOnline} accessibilityHint={hint} {...rest} />;
}

// One that `isRepeatable`, such as "Next day", counts each tap of a quick run.
export function IconButton({ label, color = palette.secondary, isRepeatable, onPress, ...rest }) {
  return (
    <PaperIconButton
      accessibilityLabel={label}
      iconColor={color}
      onPress={isRepeatable ? onPress : shielded(onPress)}
      style={styles.icon}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    maxWidth: '100%',
    borderRadius: corners.xxl,
  },
  pill: { paddingHorizontal: 20 },
  hollow: { boxShadow: `inset 0 0 0 2px ${palette.hairline}` },
  label: { flexShrink: 1, textAlign: 'center' },
  icon: { width: sizes.touch, height: sizes.touch, borderRadius: corners.pill, margin: 0 },
});
