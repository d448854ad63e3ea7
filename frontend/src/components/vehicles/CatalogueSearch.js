import { isBlank, t } from "@tripcost/domain";
import { useMemo, useState } from "react";

import { useAnnouncement } from "../../hooks/useAnnouncement";

import { useCatalogue } from "../../hooks/useLazyModule";
import Button from "../ui/Button";
import DownloadProblem from "../ui/DownloadProblem";
import Notice from "../ui/Notice";
import Row from "../ui/Row";
import TextField from "../ui/TextField";
import Waiting from "../ui/Waiting";
import CatalogueRows from "./CatalogueRows";
import ClassChoices from "./ClassChoices";

const PAGE = 6;

const searchFor = (text) => ({ text, limit: PAGE, isUnlisted: false });

/** A plug-in hybrid that is not listed leads to the same car without its plug. */
function findCars(catalogue, text, limit) {
  const found = catalogue.searchCatalogue(text, limit);
  const plain = found.length === 0 ? catalogue.withoutPlugIn(text) : null;
  if (plain === null) return { found };
  return { found: catalogue.searchCatalogue(plain, limit), lacksPlugIn: true };
}

/** Finds a car in the bundled catalogue, or else its class. `onGiveUp` leads to typing a figure. */
export default function CatalogueSearch({ startsWithClasses, onPick, onGiveUp }) {
  const { data: catalogue, isFetching, refetch } = useCatalogue();
  const [search, setSearch] = useState(searchFor(""));
  const { text, limit, isUnlisted } = search;
  const isSearching = Boolean(catalogue) && !isBlank(text);
  const { found, lacksPlugIn } = useMemo(
    () => (isSearching && !isUnlisted ? findCars(catalogue, text, limit + 1) : { found: [] }),
    [catalogue, isSearching, isUnlisted, text, limit],
  );
  const showsClasses = isSearching ? found.length === 0 : startsWithClasses || isUnlisted;
  const lack = lacksPlugIn
    ? t("This plug-in hybrid is not listed")
    : t("No car in the catalogue matches");
  useAnnouncement(
    found.length > 0 &&
      t("{count, plural, one {# car} other {# cars}}", { count: Math.min(found.length, limit) }),
  );

  function pick(entry) {
    setSearch(searchFor(""));
    onPick(entry, catalogue);
  }

  function giveUp() {
    setSearch(searchFor(""));
    onGiveUp();
  }

  const typeInstead = <Button variant="link" label={t("Type my own figure")} onPress={giveUp} />;
  return (
    <>
      <TextField
        label={t("Search the catalogue")}
        placeholder={t("Golf diesel 2017")}
        autoCapitalize="none"
        maxLength={80}
        value={text}
        onChangeText={(typed) => setSearch(searchFor(typed))}
      />
      {!catalogue && isFetching && <Waiting label={t("Loading the catalogue…")} />}
      {!catalogue && !isFetching && (
        <DownloadProblem
          tone="danger"
          message={t("No connection. This browser has not fetched the catalogue yet.")}
          onRetry={() => refetch()}
        >
          {typeInstead}
        </DownloadProblem>
      )}
      {isSearching && found.length === 0 && (
        <Notice
          title={isUnlisted ? undefined : lack}
          message={t("Choose the nearest class for an estimate.")}
        >
          {typeInstead}
        </Notice>
      )}
      {catalogue && showsClasses && <ClassChoices {...{ catalogue, text }} onPick={pick} />}
      {catalogue && !isSearching && !showsClasses && (
        <Button
          variant="link"
          label={t("Choose a class of car")}
          onPress={() => setSearch({ ...search, isUnlisted: true })}
        />
      )}
      {lacksPlugIn && found.length > 0 && (
        <Notice
          title={lack}
          message={t("With an empty battery it uses about as much as the same car without a plug.")}
        >
          {typeInstead}
        </Notice>
      )}
      {found.length > 0 && (
        <>
          <CatalogueRows testID="catalogue-entry" entries={found.slice(0, limit)} onPick={pick} />
          <Row spread>
            {found.length > limit && (
              <Button
                variant="link"
                label={t("Show more")}
                onPress={() => setSearch({ ...search, limit: limit + 2 * PAGE })}
              />
            )}
            <Button
              variant="link"
              label={t("Mine is not listed")}
              onPress={() => setSearch({ ...search, isUnlisted: true })}
            />
          </Row>
        </>
      )}
    </>
  );
}
