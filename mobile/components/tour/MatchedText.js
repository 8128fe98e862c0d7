import { matchesQuery, searchText } from "@alpine-tours/core/search/match.js";
import { StyleSheet, Text } from "react-native";
import { colors } from "../../styles/theme";

/** Text, for use inside a Text, with the words marked in which a parsed `query` finds something. */
const MatchedText = ({ text, query }) => {
  if (!query?.length) return text;
  return text.split(/([\s-]+)/).map((word, index) => {
    const found = searchText([word]);
    if (!query.some(typed => matchesQuery(found, [typed]))) return word;
    return (
      <Text key={index} style={styles.match}>
        {word}
      </Text>
    );
  });
};

const styles = StyleSheet.create({
  match: { color: colors.accent, backgroundColor: colors.accentTint },
});

export default MatchedText;
