import { useContext } from 'react'
import { DocumentsContext } from '@/context/documents-context'

export const useFileLists = () => useContext(DocumentsContext).fileLists
