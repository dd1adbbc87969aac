// Package fakellm is a deterministic chat completions server for development and tests.
package fakellm

import (
	"encoding/json"
	"fmt"
	"io"
	"net/http"
	"slices"
	"sync"
	"time"

	"pado/internal/llm"
)

const (
	// ModelName labels the fake's narratives.
	ModelName = "pado-fake-model"

	maxRecordedRequestCount = 100
)

// Settings select the fake's behaviour.
type Settings struct {
	Mode Mode `json:"mode"`
	// DelaySeconds precedes each response. An analysis makes four requests, so 45 makes it take 180 seconds.
	DelaySeconds float64 `json:"delay_seconds"`
	// FollowsFeedback makes the reply to a retry valid in every mode.
	FollowsFeedback bool `json:"follows_feedback"`
}

// Server serves POST /v1/chat/completions, and PUT /settings to replace its Settings.
type Server struct {
	mux *http.ServeMux

	mutex              sync.Mutex
	settings           Settings
	requestBodies      []string
	activeRequestCount int
}

// NewServer returns a fake that sends a valid reply after delay.
func NewServer(delay time.Duration) *Server {
	server := &Server{mux: http.NewServeMux(), settings: Settings{Mode: ModeValid, DelaySeconds: delay.Seconds()}}
	server.mux.HandleFunc("POST /v1/chat/completions", server.handleCompletion)
	server.mux.HandleFunc("PUT /settings", server.handleSettings)
	return server
}

func (s *Server) ServeHTTP(w http.ResponseWriter, r *http.Request) {
	s.mux.ServeHTTP(w, r)
}

// SetSettings applies to the requests that arrive afterwards.
func (s *Server) SetSettings(settings Settings) {
	s.mutex.Lock()
	defer s.mutex.Unlock()
	s.settings = settings
}

// ListRequestBodies returns the bodies of the most recent completion requests, oldest first.
func (s *Server) ListRequestBodies() []string {
	s.mutex.Lock()
	defer s.mutex.Unlock()
	return slices.Clone(s.requestBodies)
}

// CountActiveRequests returns the number of completion requests whose client is still waiting.
func (s *Server) CountActiveRequests() int {
	s.mutex.Lock()
	defer s.mutex.Unlock()
	return s.activeRequestCount
}

func (s *Server) handleSettings(w http.ResponseWriter, r *http.Request) {
	settings := Settings{Mode: ModeValid}
	if err := json.NewDecoder(r.Body).Decode(&settings); err != nil {
		http.Error(w, err.Error(), http.StatusBadRequest)
		return
	}
	if modes := listModes(); !slices.Contains(modes, settings.Mode) {
		http.Error(w, fmt.Sprintf("mode must be one of %v, got %q", modes, settings.Mode), http.StatusBadRequest)
		return
	}
	s.SetSettings(settings)
	w.WriteHeader(http.StatusNoContent)
}

func (s *Server) handleCompletion(w http.ResponseWriter, r *http.Request) {
	var request llm.ChatRequest
	body, err := io.ReadAll(r.Body)
	if err != nil || json.Unmarshal(body, &request) != nil || len(request.Messages) == 0 {
		http.Error(w, "the body must be a chat request with messages", http.StatusBadRequest)
		return
	}
	if request.Model != ModelName {
		http.Error(w, fmt.Sprintf("model must be %q, got %q", ModelName, request.Model), http.StatusNotFound)
		return
	}

	settings := s.beginRequest(string(body))
	defer s.endRequest()

	if settings.Mode == ModeHang {
		<-r.Context().Done()
		return
	}
	select {
	case <-time.After(time.Duration(settings.DelaySeconds * float64(time.Second))):
	case <-r.Context().Done():
		return
	}
	w.Header().Set("Content-Type", "application/json")
	response := buildResponse(request, settings)
	if failure, isError := errorByMode[settings.Mode]; isError {
		w.WriteHeader(failure.Status)
		response = map[string]any{"error": failure}
	}
	_ = json.NewEncoder(w).Encode(response) // Fails only when the client has left.
}

func (s *Server) beginRequest(body string) Settings {
	s.mutex.Lock()
	defer s.mutex.Unlock()
	s.activeRequestCount++
	s.requestBodies = append(s.requestBodies, body)
	if len(s.requestBodies) > maxRecordedRequestCount {
		s.requestBodies = s.requestBodies[1:]
	}
	return s.settings
}

func (s *Server) endRequest() {
	s.mutex.Lock()
	defer s.mutex.Unlock()
	s.activeRequestCount--
}
