import { useState } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet, Text } from "react-native";
import { spacing, type } from "../../../styles/theme";
import Photo from "../../common/Photo";
import Tappable from "../../common/Tappable";
import DetailSection from "../../tour/DetailSection";
import PhotoViewer from "./PhotoViewer";

/** A tour's photos in a scrolling row. A press enlarges one. */
const Gallery = ({ photos }) => {
  const { t } = useTranslation("tours");
  const [enlarged, enlarge] = useState(null);
  const renderPhoto = (photo, index) => {
    const label = t("detail.photo", { number: index + 1 });
    return (
      <Tappable key={photo.id} testID="gallery-photo" onPress={() => enlarge(index)}>
        <Photo photo={photo} label={label} style={styles.photo} />
      </Tappable>
    );
  };
  return (
    <DetailSection testID="gallery" title={t("detail.photos")}>
      {photos.length === 0 ? (
        <Text style={type.subtitle}>{t("detail.noPhotos")}</Text>
      ) : (
        <>
          <ScrollView horizontal contentContainerStyle={styles.row}>
            {photos.map(renderPhoto)}
          </ScrollView>
          {enlarged !== null && <PhotoViewer photos={photos} firstIndex={enlarged} onClose={() => enlarge(null)} />}
        </>
      )}
    </DetailSection>
  );
};

const styles = StyleSheet.create({
  row: { gap: spacing.sm },
  photo: { width: 240, height: 180 },
});

export default Gallery;
