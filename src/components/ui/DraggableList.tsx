'use client';

import {
  closestCenter,
  DndContext,
  KeyboardSensor,
  PointerSensor,
  useSensor,
  useSensors,
  type DragEndEvent,
  type UniqueIdentifier,
} from '@dnd-kit/core';
import {
  arrayMove,
  SortableContext,
  sortableKeyboardCoordinates,
  useSortable,
  verticalListSortingStrategy,
} from '@dnd-kit/sortable';
import { CSS } from '@dnd-kit/utilities';
import { GripVertical } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { useId, type ReactNode } from 'react';
import { Button } from '@/components/ui/Button';
import { mergeClasses } from '@/components/ui/mergeClasses';

interface DraggableListProps<Item> {
  items: Item[];
  /** Names an item for its drag handle and for screen readers. */
  getItemName: (item: Item) => string;
  /** The content beside the drag handle. The default is the item's name. */
  renderItem?: (item: Item, index: number) => ReactNode;
  onReorder: (items: Item[]) => void;
  className?: string;
}

function SortableRow({
  id,
  name,
  children,
}: {
  id: UniqueIdentifier;
  name: string;
  children: ReactNode;
}): ReactNode {
  const t = useTranslations('sortableList');
  const {
    attributes,
    listeners,
    setNodeRef,
    setActivatorNodeRef,
    transform,
    transition,
    isDragging,
  } = useSortable({ id });
  return (
    <li
      ref={setNodeRef}
      style={{ transform: CSS.Translate.toString(transform && { ...transform, x: 0 }), transition }}
      className={mergeClasses(
        'flex items-center gap-2 rounded-lg border bg-surface p-1 pr-2',
        isDragging && 'relative z-10 border-primary shadow-overlay',
      )}
    >
      <Button
        ref={setActivatorNodeRef}
        variant="ghost"
        size="icon"
        {...attributes}
        {...listeners}
        aria-roledescription={undefined}
        aria-label={t('move', { name })}
        className="cursor-grab! touch-none"
      >
        <GripVertical />
      </Button>
      {children}
    </li>
  );
}

/** A list that is reordered by dragging or by keyboard. Its page needs the `sortableList` messages. */
export function DraggableList<Item extends { id: UniqueIdentifier }>({
  items,
  getItemName,
  renderItem = getItemName,
  onReorder,
  className,
}: DraggableListProps<Item>): ReactNode {
  const t = useTranslations('sortableList');
  const contextId = useId();
  const sensors = useSensors(
    useSensor(PointerSensor),
    useSensor(KeyboardSensor, { coordinateGetter: sortableKeyboardCoordinates }),
  );
  const findIndex = (id: UniqueIdentifier): number => items.findIndex((item) => item.id === id);

  function describePosition({
    active,
    over,
  }: Pick<DragEndEvent, 'active'> & Partial<Pick<DragEndEvent, 'over'>>): string {
    return t('position', {
      name: getItemName(items[findIndex(active.id)]),
      position: findIndex((over ?? active).id) + 1,
      count: items.length,
    });
  }

  function finishDrag({ active, over }: DragEndEvent): void {
    if (over && over.id !== active.id) {
      onReorder(arrayMove(items, findIndex(active.id), findIndex(over.id)));
    }
  }

  return (
    <DndContext
      id={contextId}
      sensors={sensors}
      collisionDetection={closestCenter}
      onDragEnd={finishDrag}
      accessibility={{
        screenReaderInstructions: { draggable: t('instructions') },
        announcements: {
          onDragStart: describePosition,
          onDragOver: describePosition,
          onDragEnd: describePosition,
          onDragCancel: () => t('cancelled'),
        },
      }}
    >
      <SortableContext items={items} strategy={verticalListSortingStrategy}>
        <ol className={mergeClasses('flex flex-col gap-2', className)}>
          {items.map((item, index) => (
            <SortableRow key={item.id} id={item.id} name={getItemName(item)}>
              {renderItem(item, index)}
            </SortableRow>
          ))}
        </ol>
      </SortableContext>
    </DndContext>
  );
}
