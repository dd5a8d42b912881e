import { useContext } from 'react'
import { DocumentsContext } from '@/context/documents-context'

export const usePlace = () => useContext(DocumentsContext).place
