import { clamp } from "es-toolkit";
import { ChevronDown, ChevronLeft, ChevronRight } from "lucide-react";
import { useRef, type ReactNode } from "react";
import { isEnter } from "@/lib/browser/keys";
import { cn } from "@/lib/class-names";
import { formatCount } from "@/lib/decimal/format-count";
import {
  DropdownMenu,
  DropdownMenuContent,
  DropdownMenuRadioGroup,
  DropdownMenuRadioItem,
  DropdownMenuTrigger,
} from "./dropdown-menu";
import { IconButton } from "./icon-button";
import { Input } from "./input";

const PAGE_SIZES = [10, 30, 50, 100];

interface PagerProps {
  total: number;
  /** From 1. */
  pageIndex: number;
  pageSize: number;
  onPageChange: (pageIndex: number) => void;
  /** Offers a choice of `pageSizes`. The caller goes back to the first page. */
  onPageSizeChange?: (pageSize: number) => void;
  pageSizes?: readonly number[];
  className?: string;
}

export function Pager({
  total,
  pageIndex,
  pageSize,
  onPageChange,
  onPageSizeChange,
  pageSizes = PAGE_SIZES,
  className,
}: PagerProps): ReactNode {
  const pages = Math.max(1, Math.ceil(total / pageSize));

  const nav = useRef<HTMLElement>(null);
  const turnTo = (page: number) => {
    // Below a long list, the new page would otherwise open at its last rows.
    const list = nav.current?.parentElement;
    if (list && list.getBoundingClientRect().top < 0) {
      list.scrollIntoView();
      // The pager is now out of sight, so the keyboard goes on from the top too.
      list.tabIndex = -1;
      list.focus({ preventScroll: true });
    }
    onPageChange(page);
  };

  const jump = (box: HTMLInputElement) => {
    const wanted = clamp(Number.parseInt(box.value, 10) || pageIndex, 1, pages);
    box.value = String(wanted);
    if (wanted !== pageIndex) turnTo(wanted);
  };

  return (
    <nav
      ref={nav}
      aria-label="分页"
      className={cn(
        "flex flex-wrap items-center justify-end gap-x-3 gap-y-1 whitespace-nowrap tabular-nums",
        className,
      )}
    >
      <span className="text-muted-foreground">共 {formatCount(total)} 条</span>
      {onPageSizeChange && (
        <DropdownMenu>
          <DropdownMenuTrigger
            title="每页条数"
            className="flex control min-h-7 w-auto items-center gap-1.5 pr-2 phone:hidden"
          >
            {pageSize} 条/页
            <ChevronDown className="size-3.5 text-muted-foreground" />
          </DropdownMenuTrigger>
          <DropdownMenuContent>
            <DropdownMenuRadioGroup
              value={String(pageSize)}
              onValueChange={(size) => onPageSizeChange(Number(size))}
            >
              {pageSizes.map((size) => (
                <DropdownMenuRadioItem key={size} value={String(size)}>
                  {size} 条/页
                </DropdownMenuRadioItem>
              ))}
            </DropdownMenuRadioGroup>
          </DropdownMenuContent>
        </DropdownMenu>
      )}
      <div className="flex items-center gap-1">
        <IconButton
          label="上一页"
          size="icon-sm"
          disabled={pageIndex <= 1}
          onClick={() => turnTo(Math.min(pageIndex - 1, pages))}
        >
          <ChevronLeft />
        </IconButton>
        <Input
          key={pageIndex}
          aria-label="页码"
          inputMode="numeric"
          className="min-h-7 px-1 text-center phone:min-h-10 phone:min-w-10"
          style={{ width: `${String(pages).length + 3}ch` }}
          defaultValue={pageIndex}
          onBlur={(event) => jump(event.currentTarget)}
          onKeyDown={(event) => {
            if (!isEnter(event)) return;
            event.preventDefault();
            jump(event.currentTarget);
          }}
        />
        <span className="px-0.5 text-muted-foreground">/ {pages}</span>
        <IconButton
          label="下一页"
          size="icon-sm"
          disabled={pageIndex >= pages}
          onClick={() => turnTo(pageIndex + 1)}
        >
          <ChevronRight />
        </IconButton>
      </div>
    </nav>
  );
}
