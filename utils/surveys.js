// The screens' way to the store: one hook a query, and actions that keep the queries fresh.
import { useInfiniteQuery, useQuery, useQueryClient } from '@tanstack/react-query'
import { useEffect, useMemo } from 'react'
import { openPhotoFile } from '../services/files'
import { exportProjects, importProjects } from '../services/projectFile'
import { createQueue } from '../services/queue'
import * as store from '../services/store'
import { useOpened } from './useOpened'

const LIST_KEY = ['projects']
const SURVEYS_KEY = ['survey']
const surveyKey = (projectId) => [...SURVEYS_KEY, projectId]
const SWEEP_AFTER_MS = 1000

const entriesOf = ({ pages }) => pages.flatMap(({ entries }) => entries)

// A query of listProjects' entries, a page at a time: call its `fetchNextPage` near the end.
export const useProjectList = () =>
  useInfiniteQuery({
    queryKey: LIST_KEY,
    queryFn: ({ pageParam }) => store.listProjects(pageParam),
    initialPageParam: null,
    getNextPageParam: ({ nextAfterId }) => nextAfterId,
    select: entriesOf,
  })

// A query of listSites' answer. Its key lies under the list's, so that it is refreshed with it.
export const useSites = (enabled = true) =>
  useQuery({ enabled, queryKey: [...LIST_KEY, 'sites'], queryFn: store.listSites })

// A query of loadSurvey's answer. With no id it stays idle.
export const useSurvey = (projectId) =>
  useQuery({
    queryKey: surveyKey(projectId),
    queryFn: () => store.loadSurvey(projectId),
    enabled: Boolean(projectId),
    // A survey holds on to its sky and its year, so it is let go soon after its last screen.
    gcTime: 10_000,
  })

// An address for an image view; null while it loads, with no photo, or if the file is gone.
export const usePhotoUri = (photo) => useOpened(photo?.fileUri, openPhotoFile).opened?.uri ?? null

// Two refreshes at once would cancel each other, and the first action would end on old data.
const inTurn = createQueue()

function surveyActions(client) {
  // Queries that no screen shows are read again too, so that no screen opens on old data. A first
  // read still under way is cancelled, as react-query would otherwise keep its old answer.
  async function refresh(queryKey) {
    await client.cancelQueries({ queryKey })
    await client.invalidateQueries({ queryKey, refetchType: 'all' })
  }
  const thenRefresh =
    (action, keysOf) =>
    async (...inputs) => {
      try {
        return await action(...inputs)
      } finally {
        await inTurn(() => Promise.all(keysOf(...inputs).map(refresh)))
      }
    }
  const ofList = (action) => thenRefresh(action, () => [LIST_KEY])
  const ofProject = (action) => thenRefresh(action, (id) => [surveyKey(id), LIST_KEY])
  const ofSite = (action) => thenRefresh(action, () => [SURVEYS_KEY, LIST_KEY])

  return {
    updateProject: ofProject(store.updateProject),
    savePhoto: ofProject(store.savePhoto),
    amendNorth: ofProject(store.amendNorth),
    saveEdits: ofProject(store.saveEdits),
    updateWhatIfs: ofProject(store.updateWhatIfs),
    saveReport: ofProject(store.saveReport),
    saveSkyPicture: ofProject(store.saveSkyPicture),
    updateSite: ofSite(store.updateSite),
    joinSite: ofSite(store.joinSite),
    leaveSite: ofSite(store.leaveSite),
    addSpot: ofSite(store.addSpot),
    createProject: ofList(store.createProject),
    deleteProject: ofList(async (id) => {
      await store.deleteProject(id)
      client.removeQueries({ queryKey: surveyKey(id) })
    }),
    refreshAll: ofSite(() => {}),
    currentSurvey: (id) => client.getQueryData(surveyKey(id)),
    exportProjects,
    importProjects: ofList(importProjects),
  }
}

// Each action resolves once the queries show its change, or throws an error whose `code` is a key
// of the `storage` namespace's `errors`.
export function useSurveyActions() {
  const client = useQueryClient()
  return useMemo(() => surveyActions(client), [client])
}

// Tidies the store once, when the first screen has had time to open. A failed sweep loses nothing,
// and the next start tries again.
export function useStoreSweep() {
  useEffect(() => {
    const timer = setTimeout(() => store.sweepStore().catch(() => {}), SWEEP_AFTER_MS)
    return () => clearTimeout(timer)
  }, [])
}
