// The menu: the brand on top, a line for each section, and the account at the foot.

import { useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { SafeAreaView } from 'react-native-safe-area-context';
import { PRODUCT_NAME } from '../branding';
import Icon from '../components/Icon';
import Logo from '../components/Logo';
import Touchable from '../components/Touchable';
import { useUser } from '../context/SessionContext';
import { useOrganisation, useProfile } from '../hooks/useOrganisation';
import { useRecords } from '../hooks/useRecords';
import SignOutDialog from '../screens/settings/SignOutDialog';
import { OPEN_EXCEPTIONS } from '../services/exceptions';
import { corners, palette, sizes, space } from '../theme';
import { ROLE_NAMES } from '../utils/looks';
import { ROUTES } from './routes';

function MenuLine({ icon, title, count, isCurrent, onPress }) {
  const color = isCurrent ? palette.onBrand : palette.onNavy;
  return (
    <Touchable
      role="menuitem"
      aria-label={count > 0 ? `${title}, ${count} open` : title}
      aria-selected={isCurrent}
      onPress={onPress}
      style={[styles.line, isCurrent && styles.current]}
    >
      <Icon name={icon} color={color} />
      <Text variant={isCurrent ? 'labelLarge' : 'bodyMedium'} style={[styles.fill, { color }]}>
        {title}
      </Text>
      {count > 0 && (
        <Text variant="labelMedium" style={styles.count}>
          {count}
        </Text>
      )}
    </Touchable>
  );
}

function Account() {
  const { email, role } = useUser();
  const name = useProfile().data?.name ?? email;
  const [isOpen, setIsOpen] = useState(false);
  const [isSigningOut, setIsSigningOut] = useState(false);
  return (
    <View style={styles.account}>
      {isOpen && <MenuLine icon="logout" title="Sign out" onPress={() => setIsSigningOut(true)} />}
      <Touchable
        aria-label={`Account: ${name}`}
        aria-expanded={isOpen}
        onPress={() => setIsOpen(!isOpen)}
        style={styles.line}
      >
        <Icon name="account-circle" size={28} color={palette.onBrand} />
        <View style={styles.fill}>
          <Text variant="labelLarge" numberOfLines={2} style={styles.name}>
            {name}
          </Text>
          <Text variant="bodySmall" style={styles.role}>
            {ROLE_NAMES[role]}
          </Text>
        </View>
        <Icon name={isOpen ? 'chevron-down' : 'chevron-up'} color={palette.onBrand} />
      </Touchable>
      {isSigningOut && <SignOutDialog onClose={() => setIsSigningOut(false)} />}
    </View>
  );
}

export default function Sidebar({ section, onOpen }) {
  const organisation = useOrganisation();
  const counts = { Exceptions: useRecords(OPEN_EXCEPTIONS).data?.length };
  return (
    <SafeAreaView edges={['top', 'left', 'bottom']} style={styles.edge}>
      <View style={styles.sidebar}>
        <View style={styles.brand}>
          <Logo size={36} />
          <View style={styles.fill}>
            <Text variant="titleMedium" style={styles.product}>
              {PRODUCT_NAME}
            </Text>
            <Text variant="labelSmall" numberOfLines={1} style={styles.organisation}>
              {organisation.name}
            </Text>
          </View>
        </View>
        <ScrollView role="menu" contentContainerStyle={styles.menu}>
          {ROUTES.filter(({ icon }) => icon).map(({ name, title, icon }) => (
            <MenuLine
              key={name}
              icon={icon}
              title={title}
              count={counts[name]}
              isCurrent={name === section}
              onPress={() => onOpen(name)}
            />
          ))}
        </ScrollView>
        <Account />
      </View>
    </SafeAreaView>
  );
}

const styles = StyleSheet.create({
  edge: { height: '100%', backgroundColor: palette.navy },
  sidebar: { flex: 1, width: sizes.sidebar },
  fill: { flex: 1 },
  brand: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: sizes.bar,
    paddingHorizontal: space.lg,
    backgroundColor: palette.card,
  },
  product: { color: palette.navy },
  organisation: { color: palette.quiet, textTransform: 'uppercase' },
  menu: { padding: space.md },
  line: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.md,
    borderRadius: corners.md,
  },
  current: { backgroundColor: palette.brightBlue },
  count: {
    minWidth: 22,
    paddingHorizontal: 7,
    paddingVertical: 2,
    borderRadius: corners.md,
    overflow: 'hidden',
    textAlign: 'center',
    color: palette.navy,
    backgroundColor: palette.volt,
  },
  account: { padding: space.sm, backgroundColor: palette.veil },
  name: { color: palette.onBrand },
  role: { color: palette.onNavy },
});
