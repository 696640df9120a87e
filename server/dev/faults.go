package main

import (
	"encoding/json"
	"fmt"
	"io"
	"net/http"
	"net/http/httptest"
	"slices"
	"strings"
	"sync"
)

// The actions of a fault.
const (
	// actionStatus responds with Status, and with the error Code if it is set, without calling the API.
	actionStatus = "status"
	// actionDropConnection closes the connection without calling the API.
	actionDropConnection = "drop_connection"
	// actionDropResponse calls the API, then closes the connection instead of responding.
	actionDropResponse = "drop_response"
	// actionHang reads the request and never responds.
	actionHang = "hang"
)

// fault applies Action to Count matching requests, starting with request number Nth.
type fault struct {
	Method     string `json:"method"`
	PathPrefix string `json:"pathPrefix"`
	Action     string `json:"action"`
	Status     int    `json:"status"`
	Code       string `json:"code"`
	Nth        int    `json:"nth"`
	Count      int    `json:"count"`

	matchCount int
}

type faultInjector struct {
	api    http.Handler
	mutex  sync.Mutex
	faults []*fault
}

// newFaultInjector wraps api, and adds POST /dev/faults and DELETE /dev/faults.
func newFaultInjector(api http.Handler) http.Handler {
	injector := &faultInjector{api: api}
	router := http.NewServeMux()
	router.HandleFunc("POST /dev/faults", injector.addFault)
	router.HandleFunc("DELETE /dev/faults", injector.clearFaults)
	router.HandleFunc("/", injector.serveAPI)
	return router
}

func (f *faultInjector) addFault(writer http.ResponseWriter, request *http.Request) {
	added := &fault{Action: actionStatus, Status: http.StatusServiceUnavailable, Nth: 1, Count: 1}
	if err := json.NewDecoder(request.Body).Decode(added); err != nil {
		http.Error(writer, "decode fault: "+err.Error(), http.StatusBadRequest)
		return
	}
	actions := []string{actionStatus, actionDropConnection, actionDropResponse, actionHang}
	if !slices.Contains(actions, added.Action) {
		http.Error(writer, fmt.Sprintf("action must be one of %v", actions), http.StatusBadRequest)
		return
	}
	f.mutex.Lock()
	defer f.mutex.Unlock()
	f.faults = append(f.faults, added)
	writer.WriteHeader(http.StatusNoContent)
}

func (f *faultInjector) clearFaults(writer http.ResponseWriter, _ *http.Request) {
	f.mutex.Lock()
	defer f.mutex.Unlock()
	f.faults = nil
	writer.WriteHeader(http.StatusNoContent)
}

// findDueFault counts request against every matching fault, and returns the first one that is due.
func (f *faultInjector) findDueFault(request *http.Request) *fault {
	f.mutex.Lock()
	defer f.mutex.Unlock()
	var due *fault
	for _, candidate := range f.faults {
		matchesMethod := candidate.Method == "" || candidate.Method == request.Method
		if !matchesMethod || !strings.HasPrefix(request.URL.Path, candidate.PathPrefix) {
			continue
		}
		candidate.matchCount++
		if due == nil && candidate.matchCount >= candidate.Nth && candidate.matchCount < candidate.Nth+candidate.Count {
			due = candidate
		}
	}
	return due
}

func (f *faultInjector) serveAPI(writer http.ResponseWriter, request *http.Request) {
	due := f.findDueFault(request)
	if due == nil {
		f.api.ServeHTTP(writer, request)
		return
	}
	switch due.Action {
	case actionStatus:
		_, _ = io.Copy(io.Discard, request.Body)
		writeErrorResponse(writer, due)
		return
	case actionDropResponse:
		f.api.ServeHTTP(httptest.NewRecorder(), request)
	case actionHang:
		_, _ = io.Copy(io.Discard, request.Body)
		<-request.Context().Done()
	}
	// net/http closes the connection without a response or a log entry.
	panic(http.ErrAbortHandler)
}

// writeErrorResponse answers as a reverse proxy does, or as the API if the fault has a code.
func writeErrorResponse(writer http.ResponseWriter, due *fault) {
	if due.Code == "" {
		http.Error(writer, http.StatusText(due.Status), due.Status)
		return
	}
	writer.Header().Set("Content-Type", "application/json")
	writer.WriteHeader(due.Status)
	_ = json.NewEncoder(writer).Encode(map[string]string{"code": due.Code, "message": "injected fault"})
}
