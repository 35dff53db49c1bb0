import { useInfiniteQuery, useQuery, useQueryClient } from "@tanstack/react-query";
import { useParams } from "react-router";
import type * as z from "zod/mini";
import type { Operation } from "~/common/management/operation";
import { call, pathOf, type Input } from "./call";
import { noticeExpiry } from "./session";

// Each of these is about the app in the page's address.

export function useRead<O extends Operation>(
  operation: O,
  input: Input<O>,
  options?: { gcTime?: number; staleTime?: "static" }
) {
  const { appId } = useParams();
  return useQuery({
    queryKey: [pathOf(operation, appId), input],
    queryFn: () => call(operation, input, appId).catch(noticeExpiry),
    ...options,
  });
}

type Paged<Item> = Operation<
  z.ZodMiniObject,
  z.ZodMiniType<{ items: Item[]; nextCursor: string | null }>
>;

export function usePages<Item>(operation: Paged<Item>, input = {}, refetchInterval?: number) {
  const { appId } = useParams();
  return useInfiniteQuery({
    queryKey: [pathOf(operation, appId), input],
    queryFn: ({ pageParam: cursor }) =>
      call(operation, { ...input, cursor }, appId).catch(noticeExpiry),
    initialPageParam: undefined as string | undefined,
    getNextPageParam: ({ nextCursor }) => nextCursor,
    select: ({ pages }) => ({ items: pages.flatMap(({ items }) => items) }),
    refetchInterval,
  });
}

/** A write settles once the screen's data has been read again. A refusal may mean that it was stale. */
export function useWrite() {
  const { appId } = useParams();
  const queries = useQueryClient();
  return <O extends Operation>(operation: O, input: Input<O>) =>
    call(operation, input, appId)
      .catch(noticeExpiry)
      .finally(() => queries.invalidateQueries());
}
