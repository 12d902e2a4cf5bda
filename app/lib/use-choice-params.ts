import { useNavigate } from "react-router";
import { parseIdList } from "./choice-params";
import { useSearchLink } from "./use-search-link";

/** The buyer's choices in the URL. A change shows at once, while its quote loads. */
export function useChoiceParams() {
  const navigate = useNavigate();
  const { searchParams, getSearchLink } = useSearchLink();

  function setChoices(changes: Record<string, string>) {
    void navigate(getSearchLink(changes), {
      replace: true,
      preventScrollReset: true,
      flushSync: true,
    });
  }

  function setIdSelected(name: string, id: number, isSelected: boolean) {
    const otherIds = parseIdList(searchParams, name).filter((otherId) => otherId !== id);
    setChoices({ [name]: (isSelected ? [...otherIds, id] : otherIds).join() });
  }

  return { searchParams, setChoices, setIdSelected };
}
