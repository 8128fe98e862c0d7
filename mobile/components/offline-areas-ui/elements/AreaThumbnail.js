import { clamp } from "@alpine-tours/core/geo/clamp.js";
import { Image, StyleSheet, View } from "react-native";
import { useAreaThumbnail } from "../useAreaThumbnail";
import { colors, radii } from "../../../styles/theme";
import Icon from "../../common/Icon";

const SIDE = 64;
const TILE_SIDE = 200;

const offsetFor = share => -clamp(share * TILE_SIDE - SIDE / 2, 0, TILE_SIDE - SIDE);

/** A glimpse of an area's own stored map, or an icon until it has one. */
const AreaThumbnail = ({ area }) => {
  const thumbnail = useAreaThumbnail(area);
  return (
    <View style={styles.window} aria-hidden>
      {thumbnail ? (
        <Image
          source={{ uri: thumbnail.uri }}
          style={[styles.tile, { left: offsetFor(thumbnail.across), top: offsetFor(thumbnail.down) }]}
        />
      ) : (
        <Icon name={area.tourId ? "map-marker-path" : "map-outline"} color={colors.accent} />
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  window: {
    width: SIDE,
    height: SIDE,
    alignItems: "center",
    justifyContent: "center",
    overflow: "hidden",
    borderRadius: radii.tile,
    backgroundColor: colors.accentTint,
  },
  tile: { position: "absolute", width: TILE_SIDE, height: TILE_SIDE },
});

export default AreaThumbnail;
