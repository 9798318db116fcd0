// The screens' way to the store: one hook a query, and actions that keep the queries fresh.
import { useInfiniteQuery, useQuery, useQueryClient } from '@tanstack/react-query'
import { useEffect, useMemo, useState } from 'react'
import { openPhotoFile } from '../services/files'
import { exportProjects, importProjects } from '../services/projectFile'
import { createQueue } from '../services/queue'
import * as store from '../services/store'

const LIST_KEY = ['projects']
const surveyKey = (projectId) => ['survey', projectId]
// The store is on the device: it needs no network, and a second try would read the same.
const LOCAL = { networkMode: 'always', retry: false }
const SWEEP_AFTER_MS = 1000

const entriesOf = ({ pages }) => pages.flatMap(({ entries }) => entries)

// A query of [{ id, name, project, thumbnail, sun, problem? }], last added first, a page at a time:
// call its `fetchNextPage` near the end. With a `problem`, `project` is null and `name` may be.
export const useProjectList = () =>
  useInfiniteQuery({
    ...LOCAL,
    queryKey: LIST_KEY,
    queryFn: ({ pageParam }) => store.listProjects(pageParam),
    initialPageParam: null,
    getNextPageParam: ({ nextAfterId }) => nextAfterId,
    select: entriesOf,
  })

// A query of listSites' answer. Its key lies under the list's, so that it is refreshed with it.
export const useSites = (enabled = true) =>
  useQuery({
    ...LOCAL,
    enabled,
    queryKey: [...LIST_KEY, 'sites'],
    queryFn: store.listSites,
    gcTime: 0,
  })

// A query of { project, photos, polygons, marks, basis, sun, problems }. With no id it stays idle.
export const useSurvey = (projectId) =>
  useQuery({
    ...LOCAL,
    queryKey: surveyKey(projectId),
    queryFn: () => store.loadSurvey(projectId),
    enabled: Boolean(projectId),
    // A survey holds on to its sky and its year, so it is let go soon after its last screen.
    gcTime: 10_000,
  })

// An address for an image view; null while it loads, with no photo, or if the file is gone.
export function usePhotoUri(photo) {
  const fileUri = photo?.fileUri
  const [opened, setOpened] = useState(null)
  useEffect(() => {
    if (!fileUri) return
    let isWanted = true
    const opening = openPhotoFile(fileUri).catch(() => null)
    opening.then((file) => isWanted && file && setOpened({ fileUri, uri: file.uri }))
    return () => {
      isWanted = false
      setOpened(null)
      opening.then((file) => file?.release())
    }
  }, [fileUri])
  return opened && opened.fileUri === fileUri ? opened.uri : null
}

// Two refreshes at once would cancel each other, and the first action would end on old data.
const inTurn = createQueue()

function surveyActions(client) {
  // Queries that no screen shows are read again too, so that no screen opens on old data. A first
  // read still under way is cancelled, as react-query would otherwise settle for its answer.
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

  return {
    createProject: ofList(store.createProject),
    updateProject: ofProject(store.updateProject),
    deleteProject: ofList(async (id) => {
      await store.deleteProject(id)
      client.removeQueries({ queryKey: surveyKey(id) })
    }),
    savePhoto: ofProject(store.savePhoto),
    updatePhotos: ofProject(store.updatePhotos),
    saveEdits: ofProject(store.saveEdits),
    saveReport: ofProject(store.saveReport),
    saveSkyPicture: ofProject(store.saveSkyPicture),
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
