import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';
import { IconButton } from '../../components/Button';
import { Hint } from '../../components/Hint';
import { Page, pageContent, pageFooter } from '../../components/Page';
import { SPACE } from '../../constants/theme.js';
import { useLaunch } from '../../context/rideStore';
import { PermissionHint } from '../permissions/PermissionHint';
import { PocketHints } from '../permissions/PocketHints';
import { HomeButtons } from './HomeButtons';
import { NearestAlert } from './NearestAlert';
import { NextTurn } from './NextTurn';
import { Speed } from './Speed';
import { StatusStrip } from './StatusStrip';
import { TripFigures } from './TripFigures';

// The heights at which the speed, an alert, a turn and the buttons are all in view, one above the other.
const HEIGHT_WITH_RING = 524;
const HEIGHT_WITHOUT_RING = 440;

function Cards() {
  const { t } = useTranslation();
  const { storageBroken } = useLaunch();
  return (
    <>
      <NearestAlert />
      <NextTurn />
      {storageBroken && <Hint isError text={t('home.storageBroken')} />}
      <PocketHints />
      <TripFigures />
      <PermissionHint name="nearby" />
      <PermissionHint name="overlay" />
    </>
  );
}

function Upright({ hasRing }) {
  return (
    <>
      <ScrollView contentContainerStyle={pageContent}>
        <StatusStrip />
        <Speed hasRing={hasRing} />
        <Cards />
      </ScrollView>
      <View style={pageFooter}>
        <HomeButtons />
      </View>
    </>
  );
}

function Sideways() {
  return (
    <View style={styles.halves}>
      <ScrollView style={styles.half} contentContainerStyle={styles.left}>
        <StatusStrip />
        <Speed />
        <HomeButtons />
      </ScrollView>
      <ScrollView style={styles.half} contentContainerStyle={styles.right}>
        <Cards />
      </ScrollView>
    </View>
  );
}

export function HomeScreen({ navigation }) {
  const { t } = useTranslation();
  const [room, setRoom] = useState({ width: 0, height: Infinity });
  const isSideways = room.height < HEIGHT_WITHOUT_RING && room.width > 1.5 * room.height;
  // A hidden tab may measure nothing.
  const measure = ({ nativeEvent: { layout } }) => layout.height > 0 && setRoom(layout);
  const toCar = (
    <IconButton
      icon="car-sport-outline"
      label={t('home.openCar')}
      onPress={() => navigation.navigate('Car')}
    />
  );
  return (
    <Page inTabs title={t('home.title')} action={toCar} scrolls={false}>
      <View style={styles.room} onLayout={measure}>
        {isSideways ? <Sideways /> : <Upright hasRing={room.height >= HEIGHT_WITH_RING} />}
      </View>
    </Page>
  );
}

const styles = StyleSheet.create({
  room: { flex: 1 },
  halves: { flex: 1, flexDirection: 'row', gap: SPACE.gap, paddingHorizontal: SPACE.screen },
  half: { flex: 1 },
  left: { flexGrow: 1, paddingBottom: SPACE.tight, gap: SPACE.tight },
  right: { paddingBottom: SPACE.tight, gap: SPACE.gap },
});
