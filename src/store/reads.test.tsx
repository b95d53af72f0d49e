import { render, screen, waitFor } from '@testing-library/react-native';
import fc from 'fast-check';
import { createRef, useImperativeHandle } from 'react';
import { Text } from 'react-native';
import { Provider } from 'react-redux';

import { usePagedRows } from '@/components/list/usePagedRows';
import type { Page } from '@/domain/common/types';
import { useScreenStore, useSitOut, useWhenInView } from '@/features/common/screenStore';
import { servicesFor } from '@testing/services';

import { api, pagedEndpoint, queryEndpoint } from './api';
import { createStore, readAgain, settled } from './store';

type Row = { id: string; version: number };

const stored = { figures: {} as Record<string, number>, rows: [] as Row[] };
let log: string[] = [];
let pagesRead: Page[] = [];

const { useFigureQuery, useRowsInfiniteQuery } = api.injectEndpoints({
  endpoints: (build) => ({
    figure: build.query(
      queryEndpoint(async (_services, name: string) => {
        log.push(`read ${name}`);
        const value = stored.figures[name];
        await new Promise((resolve) => setTimeout(resolve, name === 'slow' ? 30 : 0));
        return { value };
      }),
    ),
    rows: build.infiniteQuery(
      pagedEndpoint(async (_services, _arg: string, page) => {
        pagesRead.push(page);
        return stored.rows.slice(page.offset, page.offset + page.limit);
      }),
    ),
  }),
});

function Figures() {
  const shown = [useFigureQuery('quick').data?.value, useFigureQuery('slow').data?.value].join();
  const asks = useWhenInView(shown === '0,0');
  log.push(`drew ${shown}${asks ? ' and asked' : ''}`);
  return <Text>{shown}</Text>;
}

function Scene({ covered, children }: { covered: boolean; children: React.ReactNode }) {
  const { store, hidden } = useScreenStore(covered);
  return (
    <Provider store={store}>
      {children}
      {hidden && <Text>hidden</Text>}
    </Provider>
  );
}

async function open(content: React.ReactElement) {
  const store = createStore(await servicesFor());
  const app = (covered: boolean) => (
    <Provider store={store}>
      <Scene covered={covered}>{content}</Scene>
    </Provider>
  );
  await render(app(false));
  const settle = async () => {
    await settled(store.openStores);
    await new Promise((resolve) => setTimeout(resolve, 20));
  };
  await settle();
  return { store, settle, cover: (covered: boolean) => screen.rerender(app(covered)) };
}

beforeEach(() => {
  stored.figures = { quick: 1, slow: 2 };
  [log, pagesRead] = [[], []];
});

it('draws a screen once for all of its queries, and not at all for a write that changes none', async () => {
  const { store, settle } = await open(<Figures />);
  readAgain(store);
  await settle();
  expect(log.filter((line) => line.startsWith('drew'))).toEqual(['drew ,', 'drew 1,2']);
});

it('ends with the latest figures when a write lands during a read', async () => {
  const { store } = await open(<Figures />);
  stored.figures = { quick: 3, slow: 4 };
  readAgain(store);
  await new Promise((resolve) => setTimeout(resolve, 5));
  stored.figures = { quick: 5, slow: 6 };
  readAgain(store);
  await screen.findByText('5,6');
  expect(log).not.toContain('drew 5,4');
});

it('leaves a covered screen alone, and hides it until it has caught up', async () => {
  stored.figures = { quick: 0, slow: 0 };
  const { store, settle, cover } = await open(<Figures />);
  await cover(true);
  log = [];
  stored.figures = { quick: 3, slow: 4 };
  readAgain(store);
  await settle();
  expect(log).toEqual([]);
  expect(screen.getByText('hidden')).toBeTruthy();

  await cover(false);
  await screen.findByText('3,4');
  expect(screen.queryByText('hidden')).toBeNull();
  expect(log).toEqual(['read quick', 'read slow', 'drew 3,4']);
});

it('reads nothing to show a screen that missed no write', async () => {
  const { settle, cover } = await open(<Figures />);
  log = [];
  await cover(true);
  await cover(false);
  await settle();
  expect(log).toEqual([]);
});

describe('a long list', () => {
  type Paged = ReturnType<typeof usePagedRows<Row>>;
  const list = {} as { paged: Paged };
  const held = () => list.paged.rows;
  const keep = (paged: Paged) => (list.paged = paged);
  function Rows() {
    keep(usePagedRows(useRowsInfiniteQuery('all')));
    return null;
  }
  const rows = (count: number, version: number, prefix = 'row') =>
    Array.from({ length: count }, (_unused, at) => ({ id: `${prefix} ${at}`, version }));

  function scrollToEnd() {
    list.paged.onShowing(held().length - 10);
    list.paged.onNearEnd();
  }

  async function openAt(first: number) {
    stored.rows = rows(400, 1);
    const opened = await open(<Rows />);
    while (held().length < first + 10) {
      scrollToEnd();
      await opened.settle();
    }
    list.paged.onShowing(first);
    pagesRead = [];
    return opened;
  }

  it('reads only the pages around those in view after a write, however far it is scrolled', async () => {
    const { store, settle } = await openAt(300);
    stored.rows = rows(400, 2);
    readAgain(store);
    await settle();
    expect(pagesRead).toEqual([240, 270, 300].map((offset) => ({ offset, limit: 30 })));
    expect(held().slice(300, 310)).toEqual(stored.rows.slice(300, 310));
    expect(held().slice(list.paged.countAbove)).toEqual(stored.rows.slice(240, 330));
  });

  it('keeps its place when it catches up after being covered', async () => {
    const { store, settle, cover } = await openAt(300);
    await cover(true);
    stored.rows = [...rows(1, 2, 'new'), ...rows(400, 2)];
    readAgain(store);
    await cover(false);
    await settle();
    expect(held()[300]).toEqual({ id: 'row 300', version: 2 });
  });

  it('holds each stored row once, up to date, after any change and a scroll to both ends', async () => {
    const change = fc.record({
      first: fc.nat(130),
      added: fc.nat(40),
      from: fc.nat(150),
      removed: fc.nat(400),
    });
    await fc.assert(
      fc.asyncProperty(change, async ({ first, added, from, removed }) => {
        const { store, settle } = await openAt(first);
        stored.rows = [...rows(added, 2, 'new'), ...rows(400, 2).toSpliced(from, removed)].slice(0, 200);
        readAgain(store);
        await settle();
        expect(new Set(held().map(({ id }) => id)).size).toBe(held().length);

        list.paged.onShowing(0);
        await waitFor(() => expect(held()[0]).toEqual(stored.rows[0]));
        for (let page = 0; page < 8; page++) {
          await settle();
          scrollToEnd();
        }
        await waitFor(() => expect(held()).toEqual(stored.rows));
        await screen.unmount();
      }),
      { numRuns: 12 },
    );
  });
});

describe('a screen that sits out its own save', () => {
  async function save(isStaying: boolean, fails = false) {
    const handle = createRef<ReturnType<typeof useSitOut>>();
    function Form() {
      const sitOut = useSitOut();
      useImperativeHandle(handle, () => sitOut);
      return <Figures />;
    }
    const opened = await open(<Form />);
    log = [];
    async function write() {
      stored.figures = { quick: 3, slow: 4 };
      readAgain(opened.store);
      await opened.settle();
      expect([log, screen.queryByText('hidden')]).toEqual([[], null]);
      if (fails) throw new Error('A later step failed.');
    }
    const saved = handle.current!(write, () => isStaying);
    await (fails ? expect(saved).rejects.toThrow('A later step failed.') : saved);
    return opened;
  }

  it.each([false, true])('catches up if it stays (failed: %s)', async (fails) => {
    await save(true, fails);
    await screen.findByText('3,4');
  });

  it('reads nothing if it leaves, and hides its old figures until it is shown again', async () => {
    const { cover } = await save(false);
    await cover(true);
    expect(screen.getByText('hidden')).toBeTruthy();
    expect(log.filter((entry) => entry.startsWith('read'))).toEqual([]);
    await cover(false);
    await screen.findByText('3,4');
    expect(screen.queryByText('hidden')).toBeNull();
  });
});
