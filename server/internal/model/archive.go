package model

import "github.com/google/uuid"

// ArchiveSelection is what a ZIP download contains. A nil FolderID selects the whole project, and nil FileIDs every file.
type ArchiveSelection struct {
	ProjectID uuid.UUID
	FolderID  *uuid.UUID
	FileIDs   []uuid.UUID `gorm:"serializer:json"`
}

// ArchiveFolder is a folder with the files and subfolders that an archive contains.
type ArchiveFolder struct {
	Name    string
	Files   []File
	Folders []*ArchiveFolder
}
