import { ratingsInForce } from "@alpine-tours/core/avalanche/danger.js";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { spacing, type } from "../../../styles/theme";
import { describeExtent, describeLevel, describeProblem } from "../../../utils/describeBulletin";
import AspectRose, { ROSE_SIZE } from "./AspectRose";

const Group = ({ title, children }) =>
  children.length > 0 && (
    <View style={styles.group}>
      <Text style={type.caption}>{title}</Text>
      {children}
    </View>
  );

/** A bulletin's levels by height and time of day, and its avalanche problems. */
const BulletinFacts = ({ bulletin: { ratings, problems } }) => {
  const { t } = useTranslation("avalanche");
  return (
    <>
      <Group title={t("ratingsTitle")}>
        {ratingsInForce(ratings).map((rating, index) => (
          <Text key={index} style={styles.fact}>
            <Text style={styles.name}>{describeLevel(rating.level, [rating])}</Text> {describeExtent(rating)}
          </Text>
        ))}
      </Group>
      <Group title={t("problemsTitle")}>
        {problems.map((problem, index) => (
          <View key={index} accessible style={styles.problem}>
            {/* An empty rose would say that no slope is endangered. */}
            <View style={styles.rose}>{problem.aspects.length > 0 && <AspectRose aspects={problem.aspects} />}</View>
            <View style={styles.texts}>
              <Text style={[styles.fact, styles.name]}>{describeProblem(problem)}</Text>
              <Text style={styles.fact}>{describeExtent(problem)}</Text>
            </View>
          </View>
        ))}
      </Group>
    </>
  );
};

const styles = StyleSheet.create({
  group: { gap: spacing.xs },
  problem: { flexDirection: "row", alignItems: "center", gap: spacing.md },
  rose: { width: ROSE_SIZE },
  texts: { flex: 1 },
  fact: { ...type.label, fontWeight: "400" },
  name: { fontWeight: "700" },
});

export default BulletinFacts;
