import { useState } from "react";
import { useTranslation } from "react-i18next";
import { Keyboard, StyleSheet, useWindowDimensions, View } from "react-native";
import { colors, spacing } from "../../../styles/theme";
import RoundButton from "../../common/RoundButton";
import SearchPill from "../../common/SearchPill";
import SportChips from "../../tour/SportChips";
import MenuTrigger from "../elements/MenuTrigger";
import LimitsMenu, { NO_LIMITS } from "./LimitsMenu";
import QualityMenu from "./QualityMenu";
import SortMenu from "./SortMenu";

// The width, in units of normal text, from which the search pill has room for examples.
const ROOMY_WIDTH = 300;

/**
 * Search, sports, order, quality, limits, and the `toggles` on offer. `onChange` gets the part of `choices` that
 * changes, and `count` is the number of tours that they leave.
 */
const ListControls = ({ choices, count, toggles, location, onChange }) => {
  const { t } = useTranslation("tours");
  const { width, fontScale } = useWindowDimensions();
  const [menu, setMenu] = useState(null);
  const open = name => {
    Keyboard.dismiss();
    setMenu(name);
  };
  const close = () => setMenu(null);
  const choose = change => {
    close();
    onChange(change);
  };
  const { q, sports, sort, minQuality } = choices;
  const limitCount = Object.keys(NO_LIMITS).filter(name => choices[name] !== null).length;

  return (
    <>
      <SearchPill
        testID="tour-search"
        value={q}
        aria-label={t("search")}
        placeholder={t(width / fontScale >= ROOMY_WIDTH ? "search" : "map:search.short")}
        style={styles.search}
        onChangeText={text => onChange({ q: text })}
      />
      <SportChips testID="tour-sport" selected={sports} onChange={selected => onChange({ sports: selected })} />
      <View style={styles.bar}>
        <MenuTrigger
          testID="sort-button"
          icon="sort"
          text={t(`sort.by.${sort}`)}
          label={t("sort.current", { sort: t(`sort.by.${sort}`) })}
          onPress={() => open("sort")}
        />
        <MenuTrigger
          testID="quality-button"
          icon={minQuality ? "star" : "star-outline"}
          text={minQuality ? `≥ ${minQuality}` : t("quality.name")}
          label={t("quality.current", { quality: minQuality ?? t("quality.any") })}
          onPress={() => open("quality")}
        />
        <View style={styles.gap} />
        <RoundButton
          flat
          testID="limits-button"
          icon={limitCount > 0 ? "filter" : "filter-outline"}
          color={colors.accent}
          style={limitCount > 0 && styles.switchedOn}
          label={limitCount > 0 ? t("limits.current", { count: limitCount }) : t("limits.title")}
          onPress={() => open("limits")}
        />
        {toggles.map(({ name, icon, activeIcon }) => (
          <RoundButton
            key={name}
            flat
            role="checkbox"
            aria-checked={choices[name]}
            testID={name}
            icon={choices[name] ? activeIcon : icon}
            color={colors.accent}
            style={choices[name] && styles.switchedOn}
            label={t(name)}
            onPress={() => onChange({ [name]: !choices[name] })}
          />
        ))}
      </View>
      {menu === "sort" && (
        <SortMenu sort={sort} location={location} onChoose={option => choose({ sort: option })} onClose={close} />
      )}
      {menu === "limits" && <LimitsMenu choices={choices} count={count} onChange={onChange} onClose={close} />}
      {menu === "quality" && (
        <QualityMenu minQuality={minQuality} onChoose={quality => choose({ minQuality: quality })} onClose={close} />
      )}
    </>
  );
};

const styles = StyleSheet.create({
  search: { marginHorizontal: spacing.md, marginBottom: spacing.xs },
  bar: {
    flexDirection: "row",
    alignItems: "center",
    paddingHorizontal: spacing.md,
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderColor: colors.line,
  },
  gap: { flex: 1 },
  switchedOn: { backgroundColor: colors.accentTint },
});

export default ListControls;
