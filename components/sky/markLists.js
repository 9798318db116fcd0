// Changes to a list of trees or what-ifs. Each gives a new list, and knows a mark by its id.

export const hasMark = (marks, { id }) => marks.some((mark) => mark.id === id)

// Changes some fields of the mark that has `fields.id`, if it is still there.
export const patchMark = (marks, fields) =>
  marks.map((mark) => (mark.id === fields.id ? { ...mark, ...fields } : mark))

export const putMark = (marks, mark) =>
  hasMark(marks, mark) ? patchMark(marks, mark) : [...marks, mark]

export const removeMark = (marks, { id }) => marks.filter((mark) => mark.id !== id)
