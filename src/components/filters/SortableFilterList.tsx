import {
  type Announcements,
  closestCenter,
  DndContext,
  type DragEndEvent,
  KeyboardSensor,
  PointerSensor,
  type UniqueIdentifier,
  useSensor,
  useSensors,
} from "@dnd-kit/core";
import {
  SortableContext,
  sortableKeyboardCoordinates,
  useSortable,
  verticalListSortingStrategy,
} from "@dnd-kit/sortable";
import { CSS } from "@dnd-kit/utilities";
import DragIndicatorIcon from "@mui/icons-material/DragIndicator";
import IconButton from "@mui/material/IconButton";
import Paper from "@mui/material/Paper";
import { styled } from "@mui/material/styles";
import { useTranslations } from "next-intl";
import { memo, type ReactNode } from "react";

import { CardList } from "@/components/ui/CardList";
import { useIsHydrated } from "@/hooks/ui/use-is-hydrated";
import type { Filter } from "@/schemas/filter";
import type { FilterSubscription } from "@/schemas/subscription";

import { FilterCardContent } from "./FilterCardContent";

/** More than fit a screen. Rendering the other cards would take most of the server's time for a long list. */
const MAX_SERVER_CARD_COUNT = 50;

const KEYBOARD_SENSOR_OPTIONS = { coordinateGetter: sortableKeyboardCoordinates };

interface DragHandleProps extends Pick<
  ReturnType<typeof useSortable>,
  "attributes" | "listeners" | "setActivatorNodeRef"
> {
  filterName: string;
}

/** The button that moves a filter card. Memoized, because every card renders on each step of a drag. */
const DragHandle = memo(function DragHandle({
  filterName,
  attributes,
  listeners,
  setActivatorNodeRef,
}: DragHandleProps): ReactNode {
  const t = useTranslations("filters.reorder");

  return (
    <IconButton
      ref={setActivatorNodeRef}
      {...attributes}
      {...listeners}
      size="small"
      aria-label={t("handle", { name: filterName })}
      aria-roledescription={t("roleDescription")}
      sx={{ cursor: "grab", touchAction: "none" }}
    >
      <DragIndicatorIcon fontSize="small" />
    </IconButton>
  );
});

const CardSurface = styled(Paper)(({ theme }) => ({
  display: "flex",
  alignItems: "flex-start",
  gap: theme.spacing(1),
  padding: theme.spacing(2, 1.5, 2, 1),
  [theme.breakpoints.up("lg")]: { alignItems: "center" },
  "&:has(> [aria-pressed=true])": { borderColor: theme.palette.primary.main },
}));

interface FilterCardProps {
  filter: Filter;
  subscription: FilterSubscription | undefined;
}

/** One movable card of the filter list. */
function FilterCard({ filter, subscription }: FilterCardProps): ReactNode {
  const { attributes, listeners, setNodeRef, setActivatorNodeRef, transform, transition, isDragging } = useSortable({
    id: filter.id,
  });

  return (
    <li
      ref={setNodeRef}
      style={{
        transform: CSS.Translate.toString(transform && { ...transform, x: 0 }),
        transition,
        zIndex: isDragging ? 2 : undefined,
      }}
    >
      <CardSurface>
        <DragHandle
          filterName={filter.name}
          attributes={attributes}
          listeners={listeners}
          setActivatorNodeRef={setActivatorNodeRef}
        />
        <FilterCardContent filter={filter} subscription={subscription} />
      </CardSurface>
    </li>
  );
}

interface SortableFilterListProps {
  filters: Filter[];
  subscriptions: FilterSubscription[];
  /** Called when `filter` is dropped at the position of `targetFilter`. */
  onMove: (filter: Filter, targetFilter: Filter) => void;
}

/** Filter cards that the user reorders by dragging or with the keyboard. */
export function SortableFilterList({ filters, subscriptions, onMove }: SortableFilterListProps): ReactNode {
  const t = useTranslations("filters");
  const sensors = useSensors(useSensor(PointerSensor), useSensor(KeyboardSensor, KEYBOARD_SENSOR_OPTIONS));
  const renderedFilters = useIsHydrated() ? filters : filters.slice(0, MAX_SERVER_CARD_COUNT);
  const subscriptionsByFilterId = new Map(subscriptions.map((subscription) => [subscription.filterId, subscription]));

  function getIndex(filterId: UniqueIdentifier): number {
    return filters.findIndex((filter) => filter.id === filterId);
  }

  function describeStep(
    step: "started" | "moved" | "dropped" | "cancelled",
    filterId: UniqueIdentifier,
    targetId = filterId,
  ): string {
    const name = filters[getIndex(filterId)]?.name ?? "";
    return t(`reorder.${step}`, { name, position: getIndex(targetId) + 1, count: filters.length });
  }

  const announcements: Announcements = {
    onDragStart: ({ active }) => describeStep("started", active.id),
    onDragOver: ({ active, over }) => describeStep("moved", active.id, over?.id),
    onDragEnd: ({ active, over }) => describeStep("dropped", active.id, over?.id),
    onDragCancel: ({ active }) => describeStep("cancelled", active.id),
  };

  function handleDragEnd({ active, over }: DragEndEvent): void {
    if (over && over.id !== active.id) {
      onMove(filters[getIndex(active.id)], filters[getIndex(over.id)]);
    }
  }

  return (
    <DndContext
      sensors={sensors}
      collisionDetection={closestCenter}
      accessibility={{ announcements, screenReaderInstructions: { draggable: t("reorder.instructions") } }}
      onDragEnd={handleDragEnd}
    >
      <SortableContext items={filters} strategy={verticalListSortingStrategy}>
        <CardList label={t("list.label")}>
          {renderedFilters.map((filter) => (
            <FilterCard key={filter.id} filter={filter} subscription={subscriptionsByFilterId.get(filter.id)} />
          ))}
        </CardList>
      </SortableContext>
    </DndContext>
  );
}
